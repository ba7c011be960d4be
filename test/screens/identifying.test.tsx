import { screen } from '@testing-library/react-native';
import { Paths } from 'expo-file-system';

import { IdentifyError } from '@/lib/services/identifier';

import { INSTALL_ID } from '../factories/identifyRequest';
import {
  advanceTime,
  getButton,
  pressButton,
  pressButtonRepeatedly,
  returnToForeground,
  scanFish,
} from '../support/actions';
import { listFiles, readImage } from '../support/imageFiles';
import { renderScan } from '../support/renderScan';
import { getHeading, getPhoto } from '../support/screenQueries';

describe('the identification request', () => {
  it('holds a JPEG of 1024 px at quality 0.7, without EXIF data', async () => {
    const { identifyPhoto } = await renderScan();

    await scanFish();

    const jpeg = identifyPhoto.mock.lastCall?.[0].jpeg;
    expect(JSON.parse(new TextDecoder().decode(jpeg))).toEqual({
      format: 'jpeg',
      width: 768,
      height: 1024,
      compress: 0.7,
    });
  });

  it('names the installId of the settings', async () => {
    const { identifyPhoto } = await renderScan(['ok'], {
      settings: { installId: INSTALL_ID },
    });

    await scanFish();

    expect(identifyPhoto.mock.lastCall?.[0].installId).toBe(INSTALL_ID);
  });
});

describe('Identifying, while the request is pending', () => {
  let identifyPhoto: jest.SpyInstance;

  beforeEach(async () => {
    ({ identifyPhoto } = await renderScan(['delay']));
    await scanFish();
  });

  it('shows the photo as being identified', () => {
    expect(screen.getByText('Identifying…')).toBeOnTheScreen();
    expect(readImage(getPhoto().props.source.uri).height).toBe(2048);
  });

  it('aborts the request on Cancel', async () => {
    await pressButton('Cancel');

    expect(identifyPhoto.mock.lastCall[0].signal.aborted).toBe(true);
  });

  it('returns to the shutter on Cancel', async () => {
    await pressButton('Cancel');

    expect(getButton('Take photo')).toBeEnabled();
  });

  it('leaves no photo in the cache after Cancel and Dismiss', async () => {
    await pressButton('Cancel');

    await pressButton('Dismiss photo');

    expect(listFiles(Paths.cache)).toEqual([]);
  });

  it('still waits after 19 s', async () => {
    await advanceTime(19_000);

    expect(screen.getByText('Identifying…')).toBeOnTheScreen();
  });

  it('offers "Try again" after 20 s', async () => {
    await advanceTime(20_000);

    expect(screen.getByText('That took too long')).toBeOnTheScreen();
    expect(getButton('Try again')).toBeOnTheScreen();
  });
});

describe('Identifying, after a network failure', () => {
  it('offers "Try again"', async () => {
    await renderScan(['network_failure']);

    await scanFish();

    expect(getButton('Try again')).toBeOnTheScreen();
  });

  it('does not repeat the request unasked', async () => {
    const { identifyPhoto } = await renderScan(['network_failure']);
    await scanFish();

    await advanceTime(30_000);
    await returnToForeground();

    expect(identifyPhoto).toHaveBeenCalledTimes(1);
  });

  it('reaches Result with the same photo on "Try again"', async () => {
    await renderScan(['network_failure', 'ok']);
    await scanFish();
    const { source } = getPhoto().props;

    await pressButton('Try again');

    expect(getHeading('European perch')).toBeOnTheScreen();
    expect(getPhoto().props.source).toEqual(source);
  });

  it('shows the pending state again on "Try again"', async () => {
    await renderScan(['network_failure', 'delay']);
    await scanFish();

    await pressButton('Try again');

    expect(screen.getByText('Identifying…')).toBeOnTheScreen();
  });

  it('sends one more request for five quick taps on "Try again"', async () => {
    const { identifyPhoto } = await renderScan(['network_failure', 'ok']);
    await scanFish();

    await pressButtonRepeatedly('Try again');

    expect(identifyPhoto).toHaveBeenCalledTimes(2);
  });

  it('counts no scan', async () => {
    await renderScan(['network_failure']);
    await scanFish();

    await pressButton('Cancel');

    expect(screen.getByText(/^10 of 10 free scans/)).toBeOnTheScreen();
  });
});

describe('Identifying, after a refusal', () => {
  it.each([
    ['refused', 'Could not use this photo'],
    ['rate_limited', 'Too many scans at once'],
  ] as const)('explains the failure %s', async (failure, title) => {
    const { identifyPhoto } = await renderScan();
    identifyPhoto.mockRejectedValue(new IdentifyError(failure));

    await scanFish();

    expect(screen.getByText(title)).toBeOnTheScreen();
  });

  it('opens the Paywall when the server reports the limit', async () => {
    await renderScan(['limit_reached']);

    await scanFish();

    expect(getHeading('Unlimited scans')).toBeOnTheScreen();
  });

  it('replaces the cached allowance with the server’s', async () => {
    await renderScan(['limit_reached']);
    await scanFish();

    await pressButton('Back');

    expect(screen.getByText(/^0 of 10 free scans/)).toBeOnTheScreen();
  });
});
