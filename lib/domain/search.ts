import type { Species } from '@finfolio/contract';

/** Characters that neither Unicode decomposition nor lowercasing folds. */
const FOLDED_CHARACTERS: Record<string, string> = {
  æ: 'ae',
  đ: 'd',
  ð: 'd',
  ı: 'i',
  ł: 'l',
  ø: 'o',
  œ: 'oe',
  ß: 'ss',
  þ: 'th',
  ς: 'σ',
  '‘': "'",
  '’': "'",
  '“': '"',
  '”': '"',
};

/**
 * Folds case, accents, hyphens and typographic quotes. Its output is stored in
 * `catches.search_text`, so a change here needs a migration of that column.
 */
export function normalizeSearchText(text: string): string {
  return text
    .normalize('NFKD')
    .toLowerCase()
    .replace(/[\u0300-\u036f]/g, '')
    .replace(
      /[^ -~]/g,
      (character) => FOLDED_CHARACTERS[character] ?? character
    )
    .replace(/-/g, ' ');
}

/** A text matches a query when it contains each of these terms. */
export function splitSearchTerms(query: string): string[] {
  return normalizeSearchText(query).split(/\s+/).filter(Boolean);
}

export function buildSpeciesSearchText(species: Species): string {
  const names = [
    species.commonName,
    species.scientificName,
    ...species.aliases,
  ].map(normalizeSearchText);
  // The joined forms let "seabass" find "sea bass".
  const joinedNames = names.map((name) => name.replaceAll(' ', ''));
  return [...names, ...joinedNames].join('\n');
}

export function searchSpecies(
  speciesList: readonly Species[],
  query: string
): Species[] {
  const terms = splitSearchTerms(query);
  return speciesList.filter((species) => {
    const searchText = buildSpeciesSearchText(species);
    return terms.every((term) => searchText.includes(term));
  });
}
