import type { Catch } from '@/lib/domain/catch';
import { formatDate } from '@/lib/domain/format';
import type { Settings } from '@/lib/store/settingsStore';

import { openTab, pressButton } from './actions';
import { renderApp } from './renderApp';

/** Launches the app and opens the Journal. */
export async function renderJournal(
  catches: Catch[],
  settings?: Partial<Settings>
) {
  const services = await renderApp({ catches, settings });
  await openTab('Journal');
  return services;
}

/** Opens `record` from a list in which it is the only catch of its day. */
export function openCatch(record: Catch): Promise<void> {
  return pressButton(new RegExp(`, ${formatDate(record.caughtAt)}`));
}

/** Launches the app with one catch and opens its Catch Detail. */
export async function renderCatchDetail(
  record: Catch,
  settings?: Partial<Settings>
) {
  const services = await renderJournal([record], settings);
  await openCatch(record);
  return services;
}
