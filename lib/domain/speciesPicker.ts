import { CATALOG, type Candidate } from '@finfolio/contract';

import type { CatchCounts } from './dex';
import { formatCatchCount, formatConfidence } from './format';
import { searchSpecies } from './search';

interface SpeciesOption {
  speciesId: string;
  detail?: string;
}

export interface SpeciesSection {
  title: string;
  options: SpeciesOption[];
}

/** A string is a section title. */
export type SpeciesPickerItem = string | SpeciesOption;

const ALPHABETICAL_CATALOG = [...CATALOG].sort((first, second) =>
  first.commonName.localeCompare(second.commonName, 'en')
);

export function convertToOption({
  speciesId,
  confidence,
}: Candidate): SpeciesOption {
  return { speciesId, detail: `${formatConfidence(confidence)} match` };
}

/** Lists `candidates` first, and then the rest of the catalog. */
export function buildCatalogSections(
  candidates: Candidate[]
): SpeciesSection[] {
  const suggestedIds = new Set(candidates.map(({ speciesId }) => speciesId));
  const others = ALPHABETICAL_CATALOG.filter(({ id }) => !suggestedIds.has(id));
  return [
    { title: 'Best matches', options: candidates.map(convertToOption) },
    {
      title: 'All species',
      options: others.map(({ id }) => ({ speciesId: id })),
    },
  ];
}

export function buildCaughtSections(
  catchCounts: CatchCounts
): SpeciesSection[] {
  const options = ALPHABETICAL_CATALOG.flatMap(({ id }) => {
    const catchCount = catchCounts[id];
    return catchCount
      ? [{ speciesId: id, detail: formatCatchCount(catchCount) }]
      : [];
  });
  return [{ title: 'In your journal', options }];
}

/** Flattens the options that match `query`, and omits empty sections. */
export function listPickerItems(
  sections: SpeciesSection[],
  query: string
): SpeciesPickerItem[] {
  const matchingIds = new Set(
    searchSpecies(CATALOG, query).map(({ id }) => id)
  );
  return sections.flatMap(({ title, options }) => {
    const matches = options.filter(({ speciesId }) =>
      matchingIds.has(speciesId)
    );
    return matches.length > 0 ? [title, ...matches] : [];
  });
}
