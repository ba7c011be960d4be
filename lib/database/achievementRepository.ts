import {
  computeAchievementProgress,
  type Achievement,
  type AchievementId,
} from '@/lib/domain/achievements';

import { countCatchesBySpecies } from './catchRepository';
import { listCities } from './cityRepository';
import type { SqlConnection } from './connection';

/** Unlock dates are stored. Progress is computed from the current catches. */
export async function listAchievements(
  connection: SqlConnection
): Promise<Achievement[]> {
  const catchCounts = await countCatchesBySpecies(connection);
  const cities = await listCities(connection);
  const unlocks = await connection.getAllAsync<{
    id: string;
    unlocked_at: string;
  }>('SELECT id, unlocked_at FROM achievements', []);
  return computeAchievementProgress(catchCounts, cities.length).map(
    (achievement) => ({
      ...achievement,
      unlockedAt:
        unlocks.find(({ id }) => id === achievement.id)?.unlocked_at ?? null,
    })
  );
}

/** Keeps the earlier date when the achievement is already unlocked. */
export async function unlockAchievement(
  connection: SqlConnection,
  achievementId: AchievementId,
  unlockedAt: string
): Promise<void> {
  await connection.runAsync(
    `INSERT INTO achievements (id, unlocked_at) VALUES (?, ?)
     ON CONFLICT (id) DO UPDATE
     SET unlocked_at = MIN(unlocked_at, excluded.unlocked_at)`,
    [achievementId, unlockedAt]
  );
}

/** Unlocks each achievement that has reached its target, and returns those. */
export async function unlockEarnedAchievements(
  connection: SqlConnection,
  unlockedAt: string
): Promise<Achievement[]> {
  const achievements = await listAchievements(connection);
  const earned = achievements.filter(
    (achievement) =>
      !achievement.unlockedAt && achievement.progress === achievement.target
  );
  for (const achievement of earned) {
    await unlockAchievement(connection, achievement.id, unlockedAt);
  }
  return earned.map((achievement) => ({ ...achievement, unlockedAt }));
}
