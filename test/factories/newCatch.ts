import { createInitialDetails } from '@/lib/domain/catchForm';
import type { NewCatch } from '@/lib/services/journal';

import { buildCandidate } from './candidate';
import { buildDraftPhoto } from './draftPhoto';

/** A scanned catch whose suggestion is accepted as it is. */
export function buildNewCatch(overrides: Partial<NewCatch> = {}): NewCatch {
  const photo = buildDraftPhoto();
  const suggestion = buildCandidate();
  return {
    photo,
    suggestion,
    details: createInitialDetails(photo.takenAt, suggestion),
    ...overrides,
  };
}
