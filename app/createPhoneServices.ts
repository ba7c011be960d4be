import { PhoneDateTimeInput } from '@/components/catch/PhoneDateTimeInput';
import { createHttpIdentifier } from '@/lib/api/httpIdentifier';
import { createDatabase } from '@/lib/database/database';
import { sqliteFile } from '@/lib/database/sqliteFile';
import { phoneGeocoder } from '@/lib/services/geocoder';
import { phonePhotoStorage } from '@/lib/services/photoStorage';
import type { Services } from '@/lib/services/services';

export function createPhoneServices(apiUrl: string): Services {
  return {
    database: createDatabase(sqliteFile),
    geocoder: phoneGeocoder,
    identifier: createHttpIdentifier(apiUrl),
    photoStorage: phonePhotoStorage,
    DateTimeInput: PhoneDateTimeInput,
  };
}
