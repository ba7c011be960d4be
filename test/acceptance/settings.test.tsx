import { screen } from '@testing-library/react-native';

import { buildCatch } from '../factories/catch';
import { openTab, pressButton } from '../support/actions';
import { renderApp } from '../support/renderApp';
import { deleteAllData } from '../support/settingsActions';

describe('Acceptance check 11: delete all', () => {
  beforeEach(async () => {
    await renderApp({ catches: [buildCatch(), buildCatch(), buildCatch()] });
    await openTab('Journal');
    await deleteAllData();
  });

  it('returns to onboarding', () => {
    expect(screen.getByText('Know your catch')).toBeOnTheScreen();
  });

  it.each([
    ['Journal', 'No catches yet'],
    ['Dex', '0 / 120'],
  ])('leaves the %s at "%s"', async (tabName, expectedText) => {
    await pressButton('Next');
    await pressButton('Next');
    await pressButton('Scan your first fish');

    await openTab(tabName);

    expect(screen.getByText(expectedText)).toBeOnTheScreen();
  });
});

describe('Acceptance check 12: rankings hidden', () => {
  it.each(['Journal', 'Dex', 'Scan', 'Map', 'Settings'])(
    'shows no rankings entry in %s',
    async (tabName) => {
      await renderApp({ catches: [buildCatch()] });

      await openTab(tabName);

      expect(screen.queryByText(/ranking/i)).not.toBeOnTheScreen();
      expect(screen.queryByLabelText(/ranking/i)).not.toBeOnTheScreen();
    }
  );
});
