import { fireEvent, screen } from '@testing-library/react-native';
import { View } from 'react-native';

import { advanceTime } from './actions';

const VIEWPORT = { width: 390, height: 700 };
const ROW_HEIGHT = 120;

/**
 * Gives FlashList the sizes of a phone, so that it mounts only the rows near
 * the viewport. Without them, every row has a height of 0.
 */
export function mockListLayout(): void {
  jest.mocked(View.prototype.measureLayout).mockImplementation(function (
    this: View,
    _ancestor,
    onSuccess
  ) {
    const isRow = 'index' in this.props;
    onSuccess(0, 0, VIEWPORT.width, isRow ? ROW_HEIGHT : VIEWPORT.height);
  });
}

/** Returns the mounted catch cards, whose labels all hold a date. */
export function queryCatchCards() {
  return screen.queryAllByRole('button', { name: /, \d+ \w{3} \d{4}/ });
}

/** Scrolls a list of catches from its top, one viewport at a time. */
export async function scrollCatchList(rowCount: number): Promise<void> {
  const finalOffset = rowCount * ROW_HEIGHT;
  for (let offset = 0; offset <= finalOffset; offset += VIEWPORT.height) {
    const [card] = queryCatchCards();
    if (!card) {
      throw new Error(`No catch card is mounted before offset ${offset}`);
    }
    fireEvent.scroll(card, {
      nativeEvent: { contentOffset: { x: 0, y: offset } },
    });
    await advanceTime();
  }
}
