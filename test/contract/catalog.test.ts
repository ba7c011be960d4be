import {
  CATALOG,
  getSpecies,
  isCatalogSpecies,
  speciesIdSchema,
  type Species,
} from '@finfolio/contract';

import traitVocabulary from '../../server/training/traitVocabulary.json';

/** Returns ids, so that a failed assertion names the invalid species. */
function findSpeciesIds(predicate: (species: Species) => boolean): string[] {
  return CATALOG.filter(predicate).map((species) => species.id);
}

function countSentences(text: string): number {
  return text.match(/\.( |$)/g)?.length ?? 0;
}

function hasDuplicates(values: string[]): boolean {
  return new Set(values).size < values.length;
}

describe('catalog', () => {
  it('has 120 species', () => {
    expect(CATALOG).toHaveLength(120);
  });

  it('gives each species a unique id', () => {
    expect(hasDuplicates(CATALOG.map((species) => species.id))).toBe(false);
  });

  it('describes each habitat in two sentences', () => {
    const invalidIds = findSpeciesIds(
      ({ habitat }) => countSentences(habitat) !== 2
    );

    expect(invalidIds).toEqual([]);
  });
});

describe('traits', () => {
  const allTraits = CATALOG.flatMap((species) => species.traits);

  it('number at least 4 per species', () => {
    expect(findSpeciesIds(({ traits }) => traits.length < 4)).toEqual([]);
  });

  it('have distinct tags within a species', () => {
    const invalidIds = findSpeciesIds(({ traits }) =>
      hasDuplicates(traits.map((trait) => trait.tag))
    );

    expect(invalidIds).toEqual([]);
  });

  it('use only tags from the trait vocabulary', () => {
    expect(allTraits.filter(({ tag }) => !(tag in traitVocabulary))).toEqual(
      []
    );
  });

  it('have phrases of at most 32 characters', () => {
    expect(allTraits.filter(({ phrase }) => phrase.length > 32)).toEqual([]);
  });
});

describe('similar species', () => {
  const allSimilarSpecies = CATALOG.flatMap(
    (species) => species.similarSpecies
  );

  it('refer to catalog species', () => {
    const unknownSpecies = allSimilarSpecies.filter(
      ({ speciesId }) => !isCatalogSpecies(speciesId)
    );

    expect(unknownSpecies).toEqual([]);
  });

  it('exclude the species itself', () => {
    const invalidIds = findSpeciesIds(({ id, similarSpecies }) =>
      similarSpecies.some(({ speciesId }) => speciesId === id)
    );

    expect(invalidIds).toEqual([]);
  });

  it('contain no duplicate pair', () => {
    const invalidIds = findSpeciesIds(({ similarSpecies }) =>
      hasDuplicates(similarSpecies.map(({ speciesId }) => speciesId))
    );

    expect(invalidIds).toEqual([]);
  });

  it('number at most 4 per species', () => {
    const invalidIds = findSpeciesIds(
      ({ similarSpecies }) => similarSpecies.length > 4
    );

    expect(invalidIds).toEqual([]);
  });

  it('have a one-sentence distinction', () => {
    const invalidEntries = allSimilarSpecies.filter(
      ({ distinction }) => countSentences(distinction) !== 1
    );

    expect(invalidEntries).toEqual([]);
  });

  it('are listed on both species of a pair', () => {
    for (const { id, similarSpecies } of CATALOG) {
      for (const { speciesId, distinction } of similarSpecies) {
        expect(getSpecies(speciesId).similarSpecies).toContainEqual({
          speciesId: id,
          distinction,
        });
      }
    }
  });
});

describe('getSpecies', () => {
  it('returns the species with the given id', () => {
    expect(getSpecies('zander').scientificName).toBe('Sander lucioperca');
  });

  it('throws for an id that is not in the catalog', () => {
    expect(() => getSpecies('goldfish')).toThrow(
      'speciesId "goldfish" is not in the catalog'
    );
  });
});

describe('speciesIdSchema', () => {
  it('accepts a catalog id', () => {
    expect(speciesIdSchema.safeParse('zander').success).toBe(true);
  });

  it('rejects an id that is not in the catalog', () => {
    expect(speciesIdSchema.safeParse('goldfish').success).toBe(false);
  });
});
