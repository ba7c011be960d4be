import type { Achievement } from './achievements';
import type { Catch } from './catch';

type MergeAction = 'add' | 'update' | 'skip';

export interface MergeOutcome {
  addedCount: number;
  updatedCount: number;
  /** Unlocked in neither journal before the merge. */
  earnedAchievements: Achievement[];
}

export interface RestoreOutcome extends MergeOutcome {
  /** Photos that saved catches had lost and the export still held. */
  recoveredPhotoCount: number;
  /** Exported catches whose photo is in neither the zip nor the journal. */
  missingPhotoCount: number;
}

/**
 * The later edit wins, and the saved catch wins a tie, so a second restore
 * changes nothing. `savedUpdatedAt` is undefined for a catch that is not saved.
 */
export function chooseMergeAction(
  exportedCatch: Catch,
  savedUpdatedAt: string | undefined
): MergeAction {
  if (savedUpdatedAt === undefined) {
    return 'add';
  }
  return exportedCatch.updatedAt > savedUpdatedAt ? 'update' : 'skip';
}
