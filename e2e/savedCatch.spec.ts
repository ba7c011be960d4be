import { readFile } from 'node:fs/promises';

import { expect, test, type Page } from '@playwright/test';
import exifr from 'exifr';
import { unzipSync } from 'fflate';
import sharp from 'sharp';

import {
  chooseFile,
  downloadFile,
  finishOnboarding,
  getButton,
  launchApp,
  openTab,
  pressButton,
} from './support/actions';
import { TAGGED_PHOTO_PATH } from './support/photos';

/** Saves the GPS-tagged photo with a city, and returns the uploaded bytes. */
async function saveTaggedPhoto(page: Page): Promise<Buffer> {
  await launchApp(page);
  const request = page.waitForRequest('**/identify');
  await chooseFile(page, 'Choose from photos', TAGGED_PHOTO_PATH);
  await page.getByRole('switch', { name: 'Add city' }).click();
  await page.getByText('Annecy').waitFor();
  await pressButton(page, 'Save to journal');
  await getButton(page, 'Export poster').waitFor();
  return (await request).postDataBuffer() ?? Buffer.alloc(0);
}

async function openSettings(page: Page): Promise<void> {
  await pressButton(page, 'Back');
  await openTab(page, 'Settings');
}

async function readExportedPhoto(zipPath: string): Promise<Buffer> {
  const files = unzipSync(await readFile(zipPath), {
    filter: ({ name }) => /[0-9a-f-]{36}\.jpg$/.test(name),
  });
  return Buffer.concat(Object.values(files));
}

async function deleteAllData(page: Page): Promise<void> {
  await pressButton(page, 'Delete my data and account');
  await pressButton(page, 'Delete everything');
}

test('Acceptance check 5: no GPS tag is uploaded or stored', async ({
  page,
}) => {
  const uploadedPhoto = await saveTaggedPhoto(page);
  await openSettings(page);

  const storedPhoto = await readExportedPhoto(
    await downloadFile(page, 'Export journal')
  );

  expect(await exifr.gps(await readFile(TAGGED_PHOTO_PATH))).toBeDefined();
  expect(await exifr.gps(uploadedPhoto)).toBeUndefined();
  expect(await exifr.gps(storedPhoto)).toBeUndefined();
});

test('a sideways photo is uploaded upright, at 1024 px', async ({ page }) => {
  const uploadedPhoto = await saveTaggedPhoto(page);

  expect(await sharp(uploadedPhoto).metadata()).toMatchObject({
    format: 'jpeg',
    width: 1024,
    height: 768,
  });
});

test('Acceptance check 10: the poster is a 1080×1350 PNG', async ({ page }) => {
  await saveTaggedPhoto(page);
  await pressButton(page, 'Export poster');

  const posterPath = await downloadFile(page, 'Share poster');

  expect(await sharp(posterPath).metadata()).toMatchObject({
    format: 'png',
    width: 1080,
    height: 1350,
  });
});

test('delete-all deletes the install on the server', async ({ page }) => {
  await saveTaggedPhoto(page);
  await openSettings(page);
  const response = page.waitForResponse('**/install/*');

  await deleteAllData(page);

  expect((await response).status()).toBe(204);
});

test('a restore after delete-all brings back the same photo', async ({
  page,
}) => {
  await saveTaggedPhoto(page);
  await openSettings(page);
  const firstZipPath = await downloadFile(page, 'Export journal');
  await deleteAllData(page);
  await finishOnboarding(page);
  await openTab(page, 'Settings');

  await chooseFile(page, 'Restore from export', firstZipPath);
  const secondZipPath = await downloadFile(page, 'Export journal');

  const restoredPhoto = await readExportedPhoto(secondZipPath);
  expect(restoredPhoto.length).toBeGreaterThan(0);
  expect(restoredPhoto).toEqual(await readExportedPhoto(firstZipPath));
});
