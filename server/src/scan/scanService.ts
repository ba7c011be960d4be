import {
  createEmptyResponse,
  hasUnlimitedScans,
  type Candidate,
  type EntitlementStatus,
  type IdentificationResponse,
} from '@finfolio/contract';

import type { AllowanceRepository } from '../allowance/allowanceRepository';
import type { Deadline } from '../http/deadline';
import { DeadlineQueue } from '../inference/deadlineQueue';
import type { Identifier } from '../inference/identifier';
import { MAX_QUEUE_LENGTH } from '../limits';
import { createIdentificationResponse } from './identificationResponse';
import { validateJpegData, validateJpegHeader } from './jpegValidation';

interface Scan {
  jpeg: Buffer;
  installId: string;
  entitlement: EntitlementStatus;
  deadline: Deadline;
}

const LIMIT_REACHED = createEmptyResponse('limit_reached', 0);

export function createScanService(
  identifier: Identifier,
  allowanceRepository: AllowanceRepository
) {
  const queue = new DeadlineQueue(MAX_QUEUE_LENGTH);

  function findCandidates({ jpeg, deadline }: Scan): Promise<Candidate[]> {
    return queue.runTask(async () => {
      // Decoding one progressive JPEG can take 150 MB, so it is queued too.
      await validateJpegData(jpeg);
      return identifier.identifyPhoto(jpeg);
    }, deadline);
  }

  /**
   * The first read only avoids needless inference; `consumeScan` enforces the
   * limit. Counting last leaves nothing to refund after a failure or a crash.
   */
  async function runFreeScan(scan: Scan): Promise<IdentificationResponse> {
    const { installId, deadline } = scan;
    if ((await allowanceRepository.getRemainingScans(installId)) === 0) {
      return LIMIT_REACHED;
    }
    const candidates = await findCandidates(scan);
    const remaining = await allowanceRepository.consumeScan(
      installId,
      deadline.signal
    );
    return remaining === null
      ? LIMIT_REACHED
      : createIdentificationResponse(candidates, remaining);
  }

  return {
    async runScan(scan: Scan): Promise<IdentificationResponse> {
      await validateJpegHeader(scan.jpeg);
      return hasUnlimitedScans(scan.entitlement)
        ? createIdentificationResponse(await findCandidates(scan), null)
        : runFreeScan(scan);
    },
  };
}

export type ScanService = ReturnType<typeof createScanService>;
