import { CATALOG } from '@finfolio/contract';

import { normalizeSearchText, searchSpecies } from '@/lib/domain/search';

function searchSpeciesIds(query: string): string[] {
  return searchSpecies(CATALOG, query).map(({ id }) => id);
}

describe('normalizeSearchText', () => {
  it.each([
    ['malmo', 'MALMÖ'],
    ['malmö', 'Malmo\u0308'],
    ['tromso', 'TROMSØ'],
    ['lodz', 'Łódź'],
    ['giessen', 'Gießen'],
    ['izmir', 'İzmir'],
    ['москва', 'МОСКВА'],
    ['ΘΕΣ', 'Θεσσαλονίκη'],
    ["dad's", 'Dad’s rod'],
    ['"big"', 'The “big” one'],
    ['drop off', 'Drop-off'],
  ])('lets %j match %j', (query, text) => {
    expect(normalizeSearchText(text)).toContain(normalizeSearchText(query));
  });
});

describe('searchSpecies', () => {
  it.each([
    ['a common name', 'northern pike', 'northern-pike'],
    ['part of a name', 'largem', 'largemouth-bass'],
    ['words in another order', 'pike northern', 'northern-pike'],
    ['a scientific name', 'Perca fluviatilis', 'european-perch'],
    ['an alias', 'redfish', 'red-drum'],
    ['a name written as one word', 'blackseabass', 'black-sea-bass'],
  ])('finds a species by %s', (_name, query, speciesId) => {
    expect(searchSpeciesIds(query)).toEqual([speciesId]);
  });

  it('matches every species for a blank query', () => {
    expect(searchSpeciesIds('  ')).toHaveLength(120);
  });

  it('treats a regular expression as text', () => {
    expect(searchSpeciesIds('.*')).toEqual([]);
  });
});
