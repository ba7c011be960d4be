import {
  ENTITLEMENT_HEADER,
  identificationResponseSchema,
  INSTALL_ID_HEADER,
} from '@finfolio/contract';
import axios from 'axios';

import {
  IdentifyError,
  type Identifier,
  type IdentifyFailure,
} from '@/lib/services/identifier';

const DELETE_INSTALL_TIMEOUT_MS = 10_000;

export function createHttpIdentifier(apiUrl: string): Identifier {
  const client = axios.create({ baseURL: apiUrl, withCredentials: false });

  return {
    async identifyPhoto({ jpeg, installId, entitlementStatus, signal }) {
      try {
        const response = await client.post('/identify', jpeg, {
          headers: {
            'Content-Type': 'image/jpeg',
            [INSTALL_ID_HEADER]: installId,
            [ENTITLEMENT_HEADER]: entitlementStatus,
          },
          signal,
        });
        return identificationResponseSchema.parse(response.data);
      } catch (error) {
        throw new IdentifyError(classifyFailure(error), { cause: error });
      }
    },

    async deleteInstall(installId) {
      await client.delete(`/install/${installId}`, {
        timeout: DELETE_INSTALL_TIMEOUT_MS,
      });
    },
  };
}

function classifyFailure(error: unknown): IdentifyFailure {
  const statusCode = axios.isAxiosError(error)
    ? error.response?.status
    : undefined;
  if (statusCode === undefined || statusCode >= 500) {
    return 'unavailable';
  }
  return statusCode === 429 ? 'rate_limited' : 'refused';
}
