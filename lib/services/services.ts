import type { ComponentType } from 'react';

import type { Database } from '@/lib/database/database';
import type { CitySummary } from '@/lib/domain/city';

import type { Archive } from './archive';
import type { Billing } from './billing';
import type { Geocoder } from './geocoder';
import type { Identifier } from './identifier';
import type { PhotoStorage } from './photoStorage';
import type { CapturePoster } from './posterCapture';
import type { Rankings } from './rankings';
import type { Sharing } from './sharing';

export interface CityMapProps {
  cities: CitySummary[];
  onSelectCity(city: CitySummary): void;
}

export interface DateTimeInputProps {
  label: string;
  value: Date;
  onChange(value: Date): void;
}

/** Everything that an entry point passes to `<App>`. */
export interface Services {
  archive: Archive;
  billing: Billing;
  capturePoster: CapturePoster;
  database: Database;
  geocoder: Geocoder;
  identifier: Identifier;
  photoStorage: PhotoStorage;
  rankings: Rankings | null;
  sharing: Sharing;
  /** Null where no map can be shown. The Map tab then lists the cities. */
  CityMap: ComponentType<CityMapProps> | null;
  DateTimeInput: ComponentType<DateTimeInputProps>;
  privacyUrl: string | null;
  termsUrl: string | null;
}
