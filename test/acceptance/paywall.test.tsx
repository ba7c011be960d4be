import { screen } from '@testing-library/react-native';

import { createFakeBilling } from '@/dev/fakes/fakeBilling';

import { getButton, scanFish } from '../support/actions';
import { renderApp } from '../support/renderApp';

describe('Acceptance check 7: allowance', () => {
  it('opens the Paywall from the shutter with 0 scans left', async () => {
    await renderApp({ remainingScans: 0 });

    await scanFish();

    expect(getButton('Subscribe')).toBeOnTheScreen();
  });

  it('sends no request', async () => {
    const { identifier } = await renderApp({ remainingScans: 0 });
    const identifyPhoto = jest.spyOn(identifier, 'identifyPhoto');

    await scanFish();

    expect(identifyPhoto).not.toHaveBeenCalled();
  });
});

describe('Acceptance check 8: trial display', () => {
  it('shows no trial line to an ineligible user', async () => {
    await renderApp({
      remainingScans: 0,
      services: { billing: createFakeBilling('ineligible') },
    });

    await scanFish();

    expect(screen.getByText('$24.99 per year')).toBeOnTheScreen();
    expect(screen.queryByText(/trial/i)).not.toBeOnTheScreen();
  });

  it('shows the trial line to an eligible user', async () => {
    await renderApp({
      remainingScans: 0,
      services: { billing: createFakeBilling('eligible') },
    });

    await scanFish();

    expect(
      screen.getByText('7-day free trial, then $24.99 per year')
    ).toBeOnTheScreen();
  });
});
