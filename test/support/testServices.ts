import { createPhoneServices } from '@/app/createPhoneServices';
import { createFakeBilling } from '@/dev/fakes/fakeBilling';
import { createFakeIdentifier } from '@/dev/fakes/fakeIdentifier';
import { createDatabase } from '@/lib/database/database';
import type { Services } from '@/lib/services/services';

import { createFakeGeocoder } from '../fakes/fakeGeocoder';
import { createSqlJsFile } from '../fakes/sqlJsFile';

/** The phone's services over mocked native modules, with fakes for the rest. */
export function createTestServices(
  overrides: Partial<Services> = {}
): Services {
  return {
    ...createPhoneServices('https://api.finfolio.test'),
    billing: createFakeBilling(),
    database: createDatabase(createSqlJsFile()),
    geocoder: createFakeGeocoder(),
    identifier: createFakeIdentifier(),
    ...overrides,
  };
}
