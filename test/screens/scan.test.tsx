import { act, screen } from '@testing-library/react-native';
import { openSettings } from 'expo-linking';

import { createFakeBilling } from '@/dev/fakes/fakeBilling';

import { Camera } from '../mocks/camera';
import { launchImageLibraryAsync } from '../mocks/imagePicker';
import { setIsConnected } from '../mocks/netInfo';
import {
  advanceTime,
  getButton,
  pressButton,
  returnToForeground,
  scanFish,
} from '../support/actions';
import { renderApp } from '../support/renderApp';
import { renderScan } from '../support/renderScan';
import { getHeading } from '../support/screenQueries';

jest.mock('expo-linking', () => ({
  ...jest.requireActual('expo-linking'),
  openSettings: jest.fn(async () => {}),
}));

const OFFLINE_TEXT = 'Identification needs a connection';

describe('Scan without the camera permission', () => {
  beforeEach(async () => {
    await renderApp();
    Camera.requestCameraPermissionsAsync.mockResolvedValueOnce({
      granted: false,
    });
    await pressButton('Start scan');
  });

  it('shows a message instead of the preview', () => {
    expect(screen.getByText('Camera access is off')).toBeOnTheScreen();
    expect(screen.queryByTestId('camera-view')).not.toBeOnTheScreen();
  });

  it('opens the system settings on "Open settings"', async () => {
    await pressButton('Open settings');

    expect(openSettings).toHaveBeenCalledTimes(1);
  });

  it('shows an error when the system settings do not open', async () => {
    jest.mocked(openSettings).mockRejectedValueOnce(new Error('No activity'));

    await pressButton('Open settings');

    expect(screen.getByText('Could not open settings')).toBeOnTheScreen();
  });

  it('drops the message on returning with access granted', async () => {
    await returnToForeground();

    expect(screen.queryByText('Camera access is off')).not.toBeOnTheScreen();
  });

  it('asks the system again on the next "Start scan"', async () => {
    await pressButton('Start scan');

    expect(Camera.requestCameraPermissionsAsync).toHaveBeenCalledTimes(2);
  });

  it('still scans a chosen photo', async () => {
    await pressButton('Choose from photos');

    expect(getHeading('European perch')).toBeOnTheScreen();
  });
});

describe('Scan while offline', () => {
  beforeEach(async () => {
    setIsConnected(false);
    await renderApp();
  });

  it('disables "Choose from photos", with a banner', () => {
    expect(getButton('Choose from photos')).toBeDisabled();
    expect(screen.getByText(OFFLINE_TEXT)).toBeOnTheScreen();
  });

  it('disables "Choose from photos" beside the shutter too', async () => {
    await pressButton('Start scan');

    expect(getButton('Choose from photos')).toBeDisabled();
  });

  it('enables the shutter when the connection returns', async () => {
    await pressButton('Start scan');

    await act(async () => setIsConnected(true));

    expect(getButton('Take photo')).toBeEnabled();
    expect(screen.queryByText(OFFLINE_TEXT)).not.toBeOnTheScreen();
  });
});

describe('the free allowance', () => {
  it('is shown beside the shutter', async () => {
    await renderApp({ remainingScans: 7 });

    await pressButton('Start scan');

    expect(
      screen.getByText('7 of 10 free scans left this month')
    ).toBeOnTheScreen();
  });

  it('lets the last free scan through', async () => {
    await renderApp({ remainingScans: 1 });

    await scanFish();

    expect(getHeading('European perch')).toBeOnTheScreen();
  });

  it('opens the Paywall instead of the photo picker when used up', async () => {
    await renderApp({ remainingScans: 0 });

    await pressButton('Choose from photos');

    expect(getHeading('Unlimited scans')).toBeOnTheScreen();
    expect(launchImageLibraryAsync).not.toHaveBeenCalled();
  });

  it('resets when the UTC month ends while the app is open', async () => {
    await renderApp({ remainingScans: 0 });
    jest.setSystemTime(new Date('2027-01-31T23:59:30Z'));

    await advanceTime(60_000);

    expect(screen.getByText(/^10 of 10 free scans/)).toBeOnTheScreen();
  });

  it('lets a scan through on returning in a new UTC month', async () => {
    await renderApp({ remainingScans: 0 });
    jest.setSystemTime(new Date('2027-02-01T00:00:00Z'));
    await returnToForeground();

    await scanFish();

    expect(getHeading('European perch')).toBeOnTheScreen();
  });
});

describe.each(['trial', 'active'] as const)(
  'Scan with the status %s',
  (status) => {
    function renderAsSubscriber() {
      const entitlement = { status, productId: 'monthly', expiresAt: null };
      const billing = createFakeBilling();
      billing.getEntitlement = async () => entitlement;
      return renderScan(['ok'], { remainingScans: 0, services: { billing } });
    }

    it('shows no free allowance', async () => {
      await renderAsSubscriber();

      expect(screen.queryByText(/free scans left/)).not.toBeOnTheScreen();
    });

    it('sends that status, although the free scans are used up', async () => {
      const { identifyPhoto } = await renderAsSubscriber();

      await scanFish();

      expect(identifyPhoto.mock.calls).toMatchObject([
        [{ entitlementStatus: status }],
      ]);
    });
  }
);
