import { isSameMonth } from 'date-fns/isSameMonth';

import type { JournalEntry } from './catch';
import { formatMonth } from './format';

export type CatchListItem =
  | { type: 'month'; key: string; title: string }
  | { type: 'catch'; key: string; entry: JournalEntry };

/** Puts a heading before the first of each month's `entries`. */
export function insertMonthHeadings(entries: JournalEntry[]): CatchListItem[] {
  return entries.flatMap((entry, index): CatchListItem[] => {
    const catchItem: CatchListItem = { type: 'catch', key: entry.id, entry };
    const previousEntry = entries[index - 1];
    if (previousEntry && isSameMonth(previousEntry.caughtAt, entry.caughtAt)) {
      return [catchItem];
    }
    const title = formatMonth(entry.caughtAt);
    return [{ type: 'month', key: title, title }, catchItem];
  });
}
