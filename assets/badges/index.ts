import type { AchievementId } from '@/lib/domain/achievements';

/** The asset id of each achievement's badge. */
export const BADGES: Record<AchievementId, number> = {
  'first-catch': require('./first-catch.svg'),
  'ten-catches': require('./ten-catches.svg'),
  'five-species': require('./five-species.svg'),
  'five-freshwater-species': require('./five-freshwater-species.svg'),
  'five-saltwater-species': require('./five-saltwater-species.svg'),
  'three-cities': require('./three-cities.svg'),
  'twenty-five-species': require('./twenty-five-species.svg'),
  'all-species': require('./all-species.svg'),
};
