import {
  ENTITLEMENT_HEADER,
  errorResponseSchema,
  identificationResponseSchema,
  INSTALL_ID_HEADER,
  type IdentificationResponse,
} from '@finfolio/contract';
import assert from 'node:assert/strict';
import { setTimeout as sleep } from 'node:timers/promises';

import type { ApiErrorCode } from '../../src/apiError';
import { PERCH_JPEG } from './photos';

export interface ScanOptions {
  jpeg?: Buffer;
  installId?: string;
  entitlement?: string;
  contentType?: string;
  signal?: AbortSignal;
}

export function postPhoto(
  serverUrl: string,
  {
    jpeg = PERCH_JPEG,
    installId = crypto.randomUUID(),
    entitlement = 'free',
    contentType = 'image/jpeg',
    signal,
  }: ScanOptions = {}
): Promise<Response> {
  return fetch(`${serverUrl}/identify`, {
    method: 'POST',
    headers: {
      'content-type': contentType,
      [INSTALL_ID_HEADER]: installId,
      [ENTITLEMENT_HEADER]: entitlement,
    },
    body: new Uint8Array(jpeg),
    signal,
  });
}

export async function readResult(
  response: Response
): Promise<IdentificationResponse> {
  const body = await response.text();
  assert.equal(response.status, 200, body);
  return identificationResponseSchema.parse(JSON.parse(body));
}

/** Follows Retry-After, so that the result does not depend on CPU speed. */
export async function scanPhoto(
  serverUrl: string,
  options?: ScanOptions,
  retryCount = 10
): Promise<IdentificationResponse> {
  const response = await postPhoto(serverUrl, options);
  const retryAfterSeconds = response.headers.get('retry-after');
  if (retryAfterSeconds === null || retryCount === 0) {
    return readResult(response);
  }
  await sleep(Number(retryAfterSeconds) * 1000);
  return scanPhoto(serverUrl, options, retryCount - 1);
}

export function deleteInstall(
  serverUrl: string,
  installId: string
): Promise<Response> {
  return fetch(`${serverUrl}/install/${installId}`, { method: 'DELETE' });
}

export async function assertError(
  response: Response,
  expectedStatus: number,
  expectedCode: ApiErrorCode
): Promise<void> {
  const { code } = errorResponseSchema.strict().parse(await response.json());
  assert.deepEqual([response.status, code], [expectedStatus, expectedCode]);
}
