import { act, screen } from '@testing-library/react-native';

import {
  createFakeBilling,
  type BillingScenario,
} from '@/dev/fakes/fakeBilling';
import type { Entitlement } from '@/lib/domain/entitlement';
import type { Billing } from '@/lib/services/billing';

import {
  advanceTime,
  getButton,
  pressButton,
  pressButtonRepeatedly,
  pressControl,
  returnToForeground,
  scanFish,
} from '../support/actions';
import { renderApp } from '../support/renderApp';

const SUBSCRIPTION: Entitlement = {
  status: 'active',
  productId: 'yearly',
  expiresAt: '2027-06-01T00:00:00.000Z',
};

async function openPaywall(
  scenario: BillingScenario,
  overrides: Partial<Billing> = {}
) {
  const billing = { ...createFakeBilling(scenario), ...overrides };
  await renderApp({ remainingScans: 0, services: { billing } });
  await scanFish();
  return billing;
}

describe('Paywall', () => {
  it('shows a loading state until the store answers', async () => {
    await openPaywall('eligible', { getProducts: () => new Promise(() => {}) });

    expect(
      screen.getByText('Getting prices from the store…')
    ).toBeOnTheScreen();
  });

  it('offers no purchase when the store is unavailable', async () => {
    await openPaywall('unavailable');

    expect(screen.getByText('The store is not available')).toBeOnTheScreen();
    expect(getButton('Subscribe')).toBeDisabled();
  });

  it('states the renewal terms of the selected product', async () => {
    await openPaywall('eligible');

    await pressControl('radio', /Monthly/);

    expect(
      screen.getByText(/Renews automatically at \$3\.99 per month/)
    ).toBeOnTheScreen();
  });

  it('buys the selected product once on five quick taps', async () => {
    const purchase = jest.spyOn(await openPaywall('eligible'), 'purchase');
    await pressControl('radio', /Monthly/);

    await pressButtonRepeatedly('Subscribe');

    expect(purchase.mock.calls).toEqual([['monthly']]);
  });

  it('returns to a working scan after a purchase', async () => {
    await openPaywall('eligible');
    await pressButton('Subscribe');

    await pressButton('Take photo');

    expect(getButton('Save to journal')).toBeOnTheScreen();
  });

  it.each([
    ['pending', 'Subscribe', 'Your purchase is pending'],
    ['cancelled', 'Subscribe', 'Purchase cancelled'],
    ['failed', 'Subscribe', 'The purchase did not finish'],
    ['eligible', 'Restore', 'Nothing to restore'],
    ['unavailable', 'Restore', 'Could not restore'],
    ['restorable', 'Restore', 'Subscription restored'],
  ] as const)(
    'with a store that is %s, answers %s with "%s"',
    async (scenario, buttonName, expectedText) => {
      await openPaywall(scenario);

      await pressButton(buttonName);

      expect(screen.getByText(expectedText)).toBeOnTheScreen();
    }
  );

  it('closes when the store confirms a pending purchase', async () => {
    let notifyListener = () => {};
    const billing = await openPaywall('pending', {
      addPurchaseListener(listener) {
        notifyListener = listener;
        return () => {};
      },
    });
    await pressButton('Subscribe');
    billing.getEntitlement = async () => SUBSCRIPTION;

    await act(async () => notifyListener());
    await advanceTime();

    expect(getButton('Take photo')).toBeOnTheScreen();
  });
});

describe('entitlement', () => {
  it('stays valid while the store cannot be reached', async () => {
    await renderApp({
      entitlement: SUBSCRIPTION,
      services: { billing: createFakeBilling('unavailable') },
    });

    expect(screen.getByText('Unlimited scans')).toBeOnTheScreen();
  });

  it('ends at expiresAt while the store cannot be reached', async () => {
    await renderApp({
      entitlement: SUBSCRIPTION,
      services: { billing: createFakeBilling('unavailable') },
    });
    jest.setSystemTime(new Date('2027-06-01T00:00:00.000Z'));

    await returnToForeground();

    expect(screen.getByText(/free scans left/)).toBeOnTheScreen();
  });

  it('ends at launch when the store reports no subscription', async () => {
    await renderApp({ entitlement: SUBSCRIPTION });

    expect(screen.getByText(/free scans left/)).toBeOnTheScreen();
  });

  it('is refreshed on foreground', async () => {
    const { billing } = await renderApp();
    billing.getEntitlement = async () => SUBSCRIPTION;

    await returnToForeground();

    expect(screen.getByText('Unlimited scans')).toBeOnTheScreen();
  });
});
