import { createHttpIdentifier } from '@/lib/api/httpIdentifier';
import { createDatabase } from '@/lib/database/database';
import { sqliteFile } from '@/lib/database/sqliteFile';
import type { Services } from '@/lib/services/services';
import { createFakeGeocoder } from '@/test/fakes/fakeGeocoder';

import { BrowserDateTimeInput } from './BrowserDateTimeInput';
import { createBrowserPhotoStorage } from './browserPhotoStorage';

export async function createBrowserServices(apiUrl: string): Promise<Services> {
  return {
    database: createDatabase(sqliteFile),
    geocoder: createFakeGeocoder(),
    identifier: createHttpIdentifier(apiUrl),
    photoStorage: await createBrowserPhotoStorage(),
    DateTimeInput: BrowserDateTimeInput,
  };
}
