import {
  buildCatalogSections,
  buildCaughtSections,
  listPickerItems,
} from '@/lib/domain/speciesPicker';

import { buildCandidate } from '../../factories/candidate';

const CANDIDATES = [
  buildCandidate({ speciesId: 'zander', confidence: 0.6 }),
  buildCandidate({ speciesId: 'walleye', confidence: 0.3 }),
];

describe('the catalog picker', () => {
  it('lists the candidates in rank order before the alphabetical rest', () => {
    const items = listPickerItems(buildCatalogSections(CANDIDATES), '');

    expect(items.slice(0, 5)).toEqual([
      'Best matches',
      { speciesId: 'zander', detail: '60% match' },
      { speciesId: 'walleye', detail: '30% match' },
      'All species',
      { speciesId: 'albacore' },
    ]);
  });

  it('offers each of the 120 species once', () => {
    const sections = buildCatalogSections(CANDIDATES);

    expect(sections.flatMap(({ options }) => options)).toHaveLength(120);
  });

  it('omits a section without a match', () => {
    const items = listPickerItems(buildCatalogSections(CANDIDATES), 'redfish');

    expect(items).toEqual(['All species', { speciesId: 'red-drum' }]);
  });
});

describe('the journal’s species filter', () => {
  it('lists the caught species alphabetically, with their counts', () => {
    const sections = buildCaughtSections({ zander: 2, bluegill: 1 });

    expect(listPickerItems(sections, '')).toEqual([
      'In your journal',
      { speciesId: 'bluegill', detail: '1 catch' },
      { speciesId: 'zander', detail: '2 catches' },
    ]);
  });
});
