import type { Catch } from '@/lib/domain/catch';
import { normalizeSearchText } from '@/lib/domain/search';

export type CatchRow = ReturnType<typeof convertToRow>;

export function convertToRow(record: Catch) {
  return {
    id: record.id,
    species_id: record.speciesId,
    photo_path: record.photoPath,
    ai_species_id: record.aiSpeciesId,
    confidence: record.confidence,
    traits: JSON.stringify(record.traits),
    ai_length_cm: record.aiLengthCm,
    length_cm: record.lengthCm,
    length_edited: Number(record.lengthEdited),
    city_label: record.cityLabel,
    city_lat: record.cityLat,
    city_lng: record.cityLng,
    notes: record.notes,
    caught_at: record.caughtAt,
    created_at: record.createdAt,
    updated_at: record.updatedAt,
    search_text: normalizeSearchText(
      `${record.notes}\n${record.cityLabel ?? ''}`
    ),
  };
}

export function convertFromRow(row: CatchRow): Catch {
  return {
    id: row.id,
    speciesId: row.species_id,
    photoPath: row.photo_path,
    aiSpeciesId: row.ai_species_id,
    confidence: row.confidence,
    traits: JSON.parse(row.traits),
    aiLengthCm: row.ai_length_cm,
    lengthCm: row.length_cm,
    lengthEdited: row.length_edited === 1,
    cityLabel: row.city_label,
    cityLat: row.city_lat,
    cityLng: row.city_lng,
    notes: row.notes,
    caughtAt: row.caught_at,
    createdAt: row.created_at,
    updatedAt: row.updated_at,
  };
}
