import { CATALOG, type Species } from '@finfolio/contract';

import { searchSpecies } from './search';

export type WaterFilter = 'all' | 'fresh' | 'salt';

/** The number of catches by species id. Uncaught species are absent. */
export type CatchCounts = Record<string, number>;

/** A species of both waters matches both filters. */
export function matchesWater(species: Species, filter: WaterFilter): boolean {
  return (
    filter === 'all' || species.water === 'both' || species.water === filter
  );
}

export function filterCatalog(water: WaterFilter, query: string): Species[] {
  return searchSpecies(CATALOG, query).filter((species) =>
    matchesWater(species, water)
  );
}

export function sumCatchCounts(catchCounts: CatchCounts): number {
  return Object.values(catchCounts).reduce((sum, count) => sum + count, 0);
}

export function formatDexNumber(species: Species): string {
  return String(CATALOG.indexOf(species) + 1).padStart(3, '0');
}

export function formatDexProgress(speciesCount: number): string {
  return `${speciesCount} / ${CATALOG.length}`;
}
