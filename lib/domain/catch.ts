import type { Coordinates } from './city';

export const MAX_NOTES_LENGTH = 500;

/** The fields that the user sets in the catch form. */
export interface CatchDetails {
  speciesId: string;
  lengthCm: number | null;
  lengthEdited: boolean;
  cityLabel: string | null;
  /** The city centre, never the angler's position. */
  cityLat: number | null;
  cityLng: number | null;
  notes: string;
  caughtAt: string;
}

/** What the model suggested. These fields never change after the save. */
interface CatchSuggestion {
  aiSpeciesId: string | null;
  aiLengthCm: number | null;
  confidence: number;
  traits: string[];
}

/** Timestamps are in the form of `Date.toISOString`, so they sort as text. */
export interface Catch extends CatchDetails, CatchSuggestion {
  id: string;
  /** Relative to the document directory, whose own path changes on iOS. */
  photoPath: string;
  createdAt: string;
  updatedAt: string;
}

export interface JournalEntry extends Catch {
  isPersonalBest: boolean;
}

/** Counts code points, so that an emoji is not counted as two characters. */
export function countCharacters(text: string): number {
  return Array.from(text).length;
}

/** A catch must match every field that is set. */
export interface CatchFilter {
  speciesId?: string;
  cityCentre?: Coordinates;
  searchQuery?: string;
}
