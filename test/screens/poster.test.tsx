import { fireEvent, screen } from '@testing-library/react-native';
import { shareAsync } from 'expo-sharing';

import { buildCatch, MALMO } from '../factories/catch';
import { captureRef, releaseCapture } from '../mocks/viewShot';
import {
  getButton,
  pressButton,
  pressButtonRepeatedly,
  pressControl,
} from '../support/actions';
import { displayPosterPhoto, openPoster } from '../support/posterActions';
import { renderApp } from '../support/renderApp';
import { getPhoto } from '../support/screenQueries';

beforeEach(async () => {
  await renderApp({ catches: [buildCatch(MALMO)] });
  await openPoster();
});

it.each(['European perch', '32 cm', 'estimate', 'Dex 1 / 120', 'Finfolio'])(
  'shows "%s"',
  (expectedText) => {
    expect(screen.getByText(expectedText)).toBeOnTheScreen();
  }
);

it('shows the date without the city by default', () => {
  expect(screen.getByText('1 Jun 2026')).toBeOnTheScreen();
});

it('adds the city with "Show city"', async () => {
  await pressControl('switch', 'Show city');

  expect(screen.getByText('1 Jun 2026 · Malmö')).toBeOnTheScreen();
});

describe('with a portrait photo', () => {
  beforeEach(() => {
    fireEvent(getPhoto(), 'load', { source: { width: 1200, height: 1600 } });
  });

  it.each(['32 cm', 'estimate', '1 Jun 2026'])('shows "%s"', (expectedText) => {
    expect(screen.getByText(expectedText)).toBeOnTheScreen();
  });

  it('puts the city under the date', async () => {
    await pressControl('switch', 'Show city');

    expect(screen.getByText('1 Jun 2026\nMalmö')).toBeOnTheScreen();
  });
});

it('cannot be shared before the photo is drawn', () => {
  expect(getButton('Share poster')).toBeDisabled();
});

describe('once the photo is drawn', () => {
  beforeEach(displayPosterPhoto);

  it('opens one share sheet on five quick taps', async () => {
    await pressButtonRepeatedly('Share poster');

    expect(shareAsync).toHaveBeenCalledTimes(1);
  });

  it('releases the capture by the string that view-shot returned', async () => {
    await pressButton('Share poster');

    expect(releaseCapture).toHaveBeenCalledWith(
      await captureRef.mock.results[0]?.value
    );
  });

  it('shows a message when the capture fails', async () => {
    captureRef.mockRejectedValueOnce(new Error('ENOSPC'));

    await pressButton('Share poster');

    expect(screen.getByText(/Could not share the poster/)).toBeOnTheScreen();
  });
});
