import type { ComponentType } from 'react';

import type { Database } from '@/lib/database/database';

import type { Geocoder } from './geocoder';
import type { Identifier } from './identifier';
import type { PhotoStorage } from './photoStorage';

export interface DateTimeInputProps {
  label: string;
  value: Date;
  onChange(value: Date): void;
}

/** Everything that an entry point passes to `<App>`. */
export interface Services {
  database: Database;
  geocoder: Geocoder;
  identifier: Identifier;
  photoStorage: PhotoStorage;
  DateTimeInput: ComponentType<DateTimeInputProps>;
}
