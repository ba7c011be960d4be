import { randomUUID } from 'node:crypto';

import type { Catch } from '@/lib/domain/catch';
import { getPhotoPath } from '@/lib/domain/photo';

export function buildCatch(overrides: Partial<Catch> = {}): Catch {
  const id = overrides.id ?? randomUUID();
  const speciesId = overrides.speciesId ?? 'european-perch';
  return {
    id,
    speciesId,
    photoPath: getPhotoPath(id),
    aiSpeciesId: speciesId,
    confidence: 0.9,
    traits: ['Dark vertical bars'],
    aiLengthCm: 32,
    lengthCm: 32,
    lengthEdited: false,
    cityLabel: null,
    cityLat: null,
    cityLng: null,
    notes: '',
    caughtAt: '2026-06-01T08:00:00.000Z',
    createdAt: '2026-06-01T08:01:00.000Z',
    updatedAt: '2026-06-01T08:01:00.000Z',
    ...overrides,
  };
}

export const MALMO = {
  cityLabel: 'Malmö, Skåne, Sweden',
  cityLat: 55.6,
  cityLng: 13,
};
