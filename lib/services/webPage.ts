import { openBrowserAsync } from 'expo-web-browser';

import { showToast } from './toast';

export function openWebPage(url: string): void {
  // Android rejects when no browser is installed.
  openBrowserAsync(url).catch(() =>
    showToast('error', 'Could not open the page', url)
  );
}
