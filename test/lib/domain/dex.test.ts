import { getSpecies } from '@finfolio/contract';

import { filterCatalog, formatDexNumber } from '@/lib/domain/dex';

describe('filterCatalog', () => {
  it('lists all 120 species without a filter', () => {
    expect(filterCatalog('all', '')).toHaveLength(120);
  });

  it.each(['fresh', 'salt'] as const)(
    'lists the species of %s water and of both waters',
    (water) => {
      const waters = filterCatalog(water, '').map((species) => species.water);

      expect(new Set(waters)).toEqual(new Set([water, 'both']));
    }
  );

  it('applies the water filter and the query together', () => {
    expect(filterCatalog('fresh', 'drum')).toMatchObject([
      { id: 'freshwater-drum' },
    ]);
  });
});

describe('formatDexNumber', () => {
  it('numbers the first species 001', () => {
    expect(formatDexNumber(getSpecies('largemouth-bass'))).toBe('001');
  });
});
