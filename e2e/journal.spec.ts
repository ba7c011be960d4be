import { expect, test } from '@playwright/test';

import {
  getButton,
  getVisibleText,
  launchApp,
  openTab,
  pressButton,
} from './support/actions';

test.beforeEach(({ page }) => launchApp(page, '?catches=3'));

test('an edited note is found by search', async ({ page }) => {
  await openTab(page, 'Journal');
  await pressButton(page, /Bluegill/);
  await pressButton(page, 'Edit');
  await page.getByLabel('Notes').fill('Behind the café');
  await pressButton(page, 'Save changes');
  await getButton(page, 'Edit').waitFor();
  await pressButton(page, 'Back');

  await page.getByRole('searchbox').fill('CAFE');

  await expect(getButton(page, / cm/)).toHaveText([/Bluegill/]);
});

test("a map pin lists its city's catches", async ({ page }) => {
  await openTab(page, 'Map');

  await pressButton(page, 'Norwich, 1 catch');

  await expect(getButton(page, / cm/)).toHaveText([/Smallmouth bass/]);
});

test('Acceptance check 9: the journal displays offline', async ({
  page,
  context,
}) => {
  await context.setOffline(true);
  await getVisibleText(page, 'Identification needs a connection').waitFor();

  await openTab(page, 'Journal');

  await expect(getButton(page, / cm/)).toHaveCount(3);
});
