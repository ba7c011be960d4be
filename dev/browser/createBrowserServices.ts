import './preview.css';

import { createHttpIdentifier } from '@/lib/api/httpIdentifier';
import { createDatabase } from '@/lib/database/database';
import { sqliteFile } from '@/lib/database/sqliteFile';
import type { Services } from '@/lib/services/services';
import { createFakeGeocoder } from '@/test/fakes/fakeGeocoder';

import { createBrowserArchive } from './browserArchive';
import { BrowserCityMap } from './BrowserCityMap';
import { BrowserDateTimeInput } from './BrowserDateTimeInput';
import { createBrowserPhotoStorage } from './browserPhotoStorage';
import { captureBrowserPoster } from './browserPosterCapture';
import { browserSharing } from './browserSharing';

export async function createBrowserServices(
  apiUrl: string
): Promise<Omit<Services, 'billing'>> {
  const photoStorage = await createBrowserPhotoStorage();
  return {
    archive: createBrowserArchive(photoStorage),
    capturePoster: captureBrowserPoster,
    database: createDatabase(sqliteFile),
    geocoder: createFakeGeocoder(),
    identifier: createHttpIdentifier(apiUrl),
    photoStorage,
    rankings: null,
    sharing: browserSharing,
    CityMap: BrowserCityMap,
    DateTimeInput: BrowserDateTimeInput,
    privacyUrl: `${apiUrl}/privacy`,
    termsUrl: null,
  };
}
