import { insertMonthHeadings } from '@/lib/domain/monthHeadings';

import { buildCatch } from '../../factories/catch';

/** Returns each heading's title and each catch's date, in list order. */
function listItemLabels(dates: string[]): string[] {
  const entries = dates.map((date) => ({
    ...buildCatch({ id: date, caughtAt: `${date}T08:00:00.000Z` }),
    isPersonalBest: false,
  }));
  return insertMonthHeadings(entries).map((item) =>
    item.type === 'month' ? item.title : item.entry.id
  );
}

describe('insertMonthHeadings', () => {
  it('puts one heading before the catches of each month', () => {
    expect(listItemLabels(['2026-07-20', '2026-07-01', '2026-06-30'])).toEqual([
      'July 2026',
      '2026-07-20',
      '2026-07-01',
      'June 2026',
      '2026-06-30',
    ]);
  });

  it('separates the same month of two years', () => {
    expect(listItemLabels(['2026-07-01', '2025-07-01'])).toEqual([
      'July 2026',
      '2026-07-01',
      'July 2025',
      '2025-07-01',
    ]);
  });

  it('adds no heading to an empty list', () => {
    expect(listItemLabels([])).toEqual([]);
  });
});
