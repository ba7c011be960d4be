import { expect, test } from '@playwright/test';

import {
  chooseFile,
  getButton,
  getVisibleText,
  launchApp,
  openTab,
  pressButton,
  takePhoto,
} from './support/actions';
import { BLANK_PHOTO_PATH } from './support/photos';

test.beforeEach(({ page }) => launchApp(page));

test('a photographed perch is still in the journal after a restart', async ({
  page,
}) => {
  await pressButton(page, 'Start scan');
  await takePhoto(page);
  await page.getByLabel('Length in cm').fill('35,5');
  await pressButton(page, 'Save to journal');
  await getVisibleText(page, 'New species!').waitFor();

  await page.reload();
  await openTab(page, 'Journal');

  await expect(getButton(page, / perch, 35\.5 cm/)).toBeVisible();
});

test('a photo without a fish offers only Discard', async ({ page }) => {
  await chooseFile(page, 'Choose from photos', BLANK_PHOTO_PATH);

  await expect(page.getByRole('button')).toHaveText(['Discard']);
});

test('a refused photo can be added without scanning', async ({ page }) => {
  await chooseFile(page, 'Choose from photos', BLANK_PHOTO_PATH);
  await pressButton(page, 'Discard');

  await pressButton(page, 'Add without scanning');
  await pressButton(page, 'Choose species');
  await page.getByRole('searchbox').fill('redfish');
  await pressButton(page, 'Red drum');
  await pressButton(page, 'Save to journal');

  await expect(
    getVisibleText(page, 'You added this catch without scanning.')
  ).toBeVisible();
});

test('a purchase unlocks a scan beyond the free ones', async ({ page }) => {
  await pressButton(page, 'Start scan');
  for (let scanCount = 0; scanCount < 10; scanCount++) {
    await takePhoto(page);
    await pressButton(page, 'Discard');
  }
  await takePhoto(page);

  await pressButton(page, 'Subscribe');
  await takePhoto(page);

  await expect(getButton(page, 'Save to journal')).toBeVisible();
});
