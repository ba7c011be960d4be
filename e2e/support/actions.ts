import type { Page } from '@playwright/test';

export function getButton(page: Page, name: string | RegExp) {
  return page.getByRole('button', { name, exact: true });
}

/** Screens under the current one stay in the page, hidden. */
export function getVisibleText(page: Page, text: string) {
  return page.getByText(text, { exact: true }).filter({ visible: true });
}

export function pressButton(page: Page, name: string | RegExp): Promise<void> {
  return getButton(page, name).click();
}

export function openTab(page: Page, name: string): Promise<void> {
  return page.getByRole('tab', { name }).click();
}

export async function finishOnboarding(page: Page): Promise<void> {
  await pressButton(page, 'Next');
  await pressButton(page, 'Next');
  await pressButton(page, 'Scan your first fish');
}

/** `query` holds launch options of the dev entry, such as `?catches=3`. */
export async function launchApp(page: Page, query = ''): Promise<void> {
  await page.goto(`/${query}`);
  await finishOnboarding(page);
}

export async function takePhoto(page: Page): Promise<void> {
  await page.waitForFunction(
    () =>
      document.querySelector('video')?.readyState ===
      HTMLMediaElement.HAVE_ENOUGH_DATA
  );
  await pressButton(page, 'Take photo');
}

export async function chooseFile(
  page: Page,
  buttonName: string,
  filePath: string
): Promise<void> {
  const fileChooser = page.waitForEvent('filechooser');
  await pressButton(page, buttonName);
  await (await fileChooser).setFiles(filePath);
}

/** Presses a button that shares a file, and returns the downloaded file's path. */
export async function downloadFile(
  page: Page,
  buttonName: string
): Promise<string> {
  const download = page.waitForEvent('download');
  await pressButton(page, buttonName);
  return (await download).path();
}
