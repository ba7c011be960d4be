import { CATALOG, getSpecies } from '@finfolio/contract';

import { matchesWater, sumCatchCounts, type CatchCounts } from './dex';

export const ACHIEVEMENT_DEFINITIONS = [
  {
    id: 'first-catch',
    title: 'First catch',
    rule: 'Save your first catch',
    metric: 'catchCount',
    target: 1,
  },
  {
    id: 'ten-catches',
    title: 'Tight lines',
    rule: 'Save 10 catches',
    metric: 'catchCount',
    target: 10,
  },
  {
    id: 'five-species',
    title: 'Mixed bag',
    rule: 'Catch 5 species',
    metric: 'speciesCount',
    target: 5,
  },
  {
    id: 'five-freshwater-species',
    title: 'Lakes and rivers',
    rule: 'Catch 5 freshwater species',
    metric: 'freshwaterSpeciesCount',
    target: 5,
  },
  {
    id: 'five-saltwater-species',
    title: 'Old salt',
    rule: 'Catch 5 saltwater species',
    metric: 'saltwaterSpeciesCount',
    target: 5,
  },
  {
    id: 'three-cities',
    title: 'Travelling angler',
    rule: 'Save catches in 3 cities',
    metric: 'cityCount',
    target: 3,
  },
  {
    id: 'twenty-five-species',
    title: 'Species hunter',
    rule: 'Catch 25 species',
    metric: 'speciesCount',
    target: 25,
  },
  {
    id: 'all-species',
    title: 'Full Dex',
    rule: `Catch all ${CATALOG.length} species`,
    metric: 'speciesCount',
    target: CATALOG.length,
  },
] as const;

export type AchievementId = (typeof ACHIEVEMENT_DEFINITIONS)[number]['id'];

interface AchievementProgress {
  id: AchievementId;
  title: string;
  rule: string;
  target: number;
  /** From 0 to `target`. It can fall again after an edit or a deletion. */
  progress: number;
}

export interface Achievement extends AchievementProgress {
  /** Once set, it is never cleared. */
  unlockedAt: string | null;
}

export function computeAchievementProgress(
  catchCounts: CatchCounts,
  cityCount: number
): AchievementProgress[] {
  const caughtSpecies = Object.keys(catchCounts).map(getSpecies);
  const countSpecies = (water: 'fresh' | 'salt') =>
    caughtSpecies.filter((species) => matchesWater(species, water)).length;
  const metrics = {
    catchCount: sumCatchCounts(catchCounts),
    speciesCount: caughtSpecies.length,
    freshwaterSpeciesCount: countSpecies('fresh'),
    saltwaterSpeciesCount: countSpecies('salt'),
    cityCount,
  };
  return ACHIEVEMENT_DEFINITIONS.map(({ metric, ...definition }) => ({
    ...definition,
    progress: Math.min(metrics[metric], definition.target),
  }));
}
