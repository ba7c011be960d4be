import { createPhoneServices } from '@/app/createPhoneServices';
import { createPhoneArchive } from '@/lib/services/phoneArchive';
import type { Services } from '@/lib/services/services';

import { javaScriptZip } from './javaScriptZip';

export function createExpoGoServices(apiUrl: string): Services {
  return {
    ...createPhoneServices(apiUrl),
    archive: createPhoneArchive(javaScriptZip),
  };
}
