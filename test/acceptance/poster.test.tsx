import { shareAsync } from 'expo-sharing';
import { PixelRatio, Platform } from 'react-native';

import { buildCatch } from '../factories/catch';
import { captureRef } from '../mocks/viewShot';
import { pressButton } from '../support/actions';
import { displayPosterPhoto, openPoster } from '../support/posterActions';
import { renderApp } from '../support/renderApp';

describe('Acceptance check 10: poster', () => {
  beforeEach(async () => {
    jest.spyOn(PixelRatio, 'get').mockReturnValue(3);
    await renderApp({ catches: [buildCatch()] });
    await openPoster();
    displayPosterPhoto();
    await pressButton('Share poster');
  });

  it('captures a PNG of 1080×1350 pixels', () => {
    const expectedSize = Platform.select({
      ios: { width: 360, height: 450 },
      android: { width: 1080, height: 1350 },
    });

    expect(captureRef.mock.lastCall?.[1]).toEqual({
      format: 'png',
      ...expectedSize,
    });
  });

  it('opens the share sheet with the PNG', () => {
    expect(shareAsync).toHaveBeenCalledWith(
      expect.stringMatching(/^file:.*\/finfolio-european-perch\.png$/),
      expect.objectContaining({ mimeType: 'image/png' })
    );
  });
});
