import { chromium, type FullConfig } from '@playwright/test';

import { writePhotos } from './photos';

const FIRST_BUNDLE_TIMEOUT_MS = 10 * 60_000;

/** Writes the fixtures and loads the app once, so that no test waits for Metro. */
export default async function setUpTests({ projects }: FullConfig) {
  await writePhotos();

  const { baseURL, launchOptions } = projects[0]?.use ?? {};
  const browser = await chromium.launch(launchOptions);
  const page = await browser.newPage({ baseURL });
  page.setDefaultTimeout(FIRST_BUNDLE_TIMEOUT_MS);
  await page.goto('/');
  await page.getByRole('button', { name: 'Next' }).waitFor();
  await browser.close();
}
