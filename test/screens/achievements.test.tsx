import { screen } from '@testing-library/react-native';

import { buildCatch } from '../factories/catch';
import { openTab, pressButton, scanFish } from '../support/actions';
import { renderApp } from '../support/renderApp';

it('shows eight locked badges for an empty journal', async () => {
  await renderApp();
  await openTab('Journal');

  await pressButton('Achievements');

  expect(screen.getAllByText('Locked')).toHaveLength(8);
});

it('announces a badge when a save earns it', async () => {
  await renderApp();
  await scanFish();

  await pressButton('Save to journal');

  expect(screen.getByText('Achievement unlocked')).toBeOnTheScreen();
});

describe('with one catch', () => {
  beforeEach(async () => {
    await renderApp({ catches: [buildCatch()] });
    await openTab('Journal');
  });

  it('shows the progress of a locked badge', async () => {
    await pressButton('Achievements');

    expect(
      screen.getByLabelText(/Save 10 catches. 1 of 10. Locked/)
    ).toBeOnTheScreen();
  });

  it('keeps the unlock date, and recomputes progress, after a deletion', async () => {
    await pressButton(/European perch/);
    await pressButton('Delete');
    await pressButton('Delete catch');

    await pressButton('Achievements');

    expect(
      screen.getByLabelText(/First catch.* 0 of 1. Unlocked 1 Jun 2026/)
    ).toBeOnTheScreen();
  });
});
