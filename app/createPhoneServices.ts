import Constants from 'expo-constants';
import { Platform } from 'react-native';

import { PhoneDateTimeInput } from '@/components/catch/PhoneDateTimeInput';
import { PhoneCityMap } from '@/components/map/PhoneCityMap';
import { createHttpIdentifier } from '@/lib/api/httpIdentifier';
import { createDatabase } from '@/lib/database/database';
import { sqliteFile } from '@/lib/database/sqliteFile';
import { phoneGeocoder } from '@/lib/services/geocoder';
import { createPhoneArchive } from '@/lib/services/phoneArchive';
import { phonePhotoStorage } from '@/lib/services/photoStorage';
import { capturePhonePoster } from '@/lib/services/posterCapture';
import type { Services } from '@/lib/services/services';
import { phoneSharing } from '@/lib/services/sharing';
import { createStoreBilling } from '@/lib/services/storeBilling';

export function createPhoneServices(apiUrl: string): Services {
  // On Android, mounting a map without a Google Maps key crashes the app.
  const canShowMap =
    Platform.OS === 'ios' || Constants.expoConfig?.extra?.hasGoogleMapsKey;
  return {
    archive: createPhoneArchive(),
    billing: createStoreBilling(),
    capturePoster: capturePhonePoster,
    database: createDatabase(sqliteFile),
    geocoder: phoneGeocoder,
    identifier: createHttpIdentifier(apiUrl),
    photoStorage: phonePhotoStorage,
    rankings: null,
    sharing: phoneSharing,
    CityMap: canShowMap ? PhoneCityMap : null,
    DateTimeInput: PhoneDateTimeInput,
    privacyUrl: `${apiUrl}/privacy`,
    termsUrl: process.env.EXPO_PUBLIC_TERMS_URL || null,
  };
}
