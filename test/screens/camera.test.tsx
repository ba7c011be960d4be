import { fireEvent, screen } from '@testing-library/react-native';
import { Paths } from 'expo-file-system';

import { takePictureAsync } from '../mocks/camera';
import { launchImageLibraryAsync } from '../mocks/imagePicker';
import {
  advanceTime,
  getButton,
  pressButton,
  pressButtonRepeatedly,
} from '../support/actions';
import { listFiles, writeCacheImage } from '../support/imageFiles';
import { renderScan } from '../support/renderScan';
import { getHeading } from '../support/screenQueries';

function delayCapture(delayMs: number): void {
  takePictureAsync.mockImplementationOnce(async () => {
    await new Promise((resolve) => setTimeout(resolve, delayMs));
    return { uri: writeCacheImage('Camera', { width: 3000, height: 4000 }) };
  });
}

let identifyPhoto: jest.SpyInstance;

beforeEach(async () => {
  ({ identifyPhoto } = await renderScan());
  await pressButton('Start scan');
});

describe('the camera preview', () => {
  it('has no shutter animation, and follows the phone’s orientation', () => {
    expect(screen.getByTestId('camera-view').props).toMatchObject({
      animateShutter: false,
      responsiveOrientationWhenOrientationLocked: true,
    });
  });

  it('turns the torch on', async () => {
    await pressButton('Turn light on');

    expect(screen.getByTestId('camera-view')).toHaveProp('enableTorch', true);
  });

  it('is unmounted while another screen covers it', async () => {
    await pressButton('Take photo');

    expect(
      screen.queryByTestId('camera-view', { includeHiddenElements: true })
    ).not.toBeOnTheScreen();
  });

  it('shows a message when the camera fails to start', () => {
    fireEvent(screen.getByTestId('camera-view'), 'mountError');

    expect(screen.getByText('The camera could not start')).toBeOnTheScreen();
  });
});

describe('the shutter', () => {
  it('sends one request for five quick taps', async () => {
    await pressButtonRepeatedly('Take photo');

    expect(takePictureAsync).toHaveBeenCalledTimes(1);
    expect(identifyPhoto).toHaveBeenCalledTimes(1);
  });

  it('is disabled once the camera has failed', () => {
    fireEvent(screen.getByTestId('camera-view'), 'mountError');

    expect(getButton('Take photo')).toBeDisabled();
  });

  it('shows a message when the capture fails', async () => {
    takePictureAsync.mockRejectedValueOnce(new Error('Capture failed'));

    await pressButton('Take photo');

    expect(screen.getByText('Could not take the photo')).toBeOnTheScreen();
  });

  it('is enabled again after a capture that never returns', async () => {
    takePictureAsync.mockReturnValueOnce(new Promise(() => {}));
    await pressButton('Take photo');

    await advanceTime(15_000);

    expect(getButton('Take photo')).toBeEnabled();
  });

  it('leaves no original of a capture that returns after its timeout', async () => {
    delayCapture(12_000);
    await pressButton('Take photo');

    await advanceTime(15_000);

    expect(listFiles(Paths.cache)).toEqual([]);
  });

  it('discards a capture that returns after the camera is closed', async () => {
    delayCapture(3000);
    await pressButton('Take photo');
    await pressButton('Close camera');

    await advanceTime(5000);

    expect(identifyPhoto).not.toHaveBeenCalled();
    expect(listFiles(Paths.cache)).toEqual([]);
  });
});

describe('"Choose from photos" beside the shutter', () => {
  it('scans the chosen photo', async () => {
    await pressButton('Choose from photos');

    expect(getHeading('European perch')).toBeOnTheScreen();
  });

  it('returns to the shutter when the picker is cancelled', async () => {
    launchImageLibraryAsync.mockResolvedValueOnce({ assets: null });

    await pressButton('Choose from photos');

    expect(getButton('Take photo')).toBeEnabled();
  });

  it('shows a message when the photo cannot be read', async () => {
    launchImageLibraryAsync.mockResolvedValueOnce({
      assets: [{ uri: `${Paths.cache.uri}missing.jpg` }],
    });

    await pressButton('Choose from photos');

    expect(screen.getByText('Could not open that photo')).toBeOnTheScreen();
  });
});
