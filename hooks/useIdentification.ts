import type { Candidate } from '@finfolio/contract';
import { useQuery } from '@tanstack/react-query';

import { createAllowance } from '@/lib/domain/allowance';
import { getEntitlementStatus } from '@/lib/domain/entitlement';
import type { DraftPhoto } from '@/lib/domain/photo';
import { rerankByRegion } from '@/lib/domain/region';
import { identifyWithTimeout } from '@/lib/services/identifier';
import type { Services } from '@/lib/services/services';
import { useAllowanceStore } from '@/lib/store/allowanceStore';
import { useEntitlementStore } from '@/lib/store/entitlementStore';
import { useSettingsStore } from '@/lib/store/settingsStore';

import { useServices } from './useServices';

type Identification =
  | { status: 'ok'; suggestion: Candidate; alternatives: Candidate[] }
  | { status: 'not_fish' }
  | { status: 'limit_reached' };

const identificationKeys = {
  photo: (photo: DraftPhoto) => ['identification', photo.uploadUri] as const,
};

/** Sends `photo` on mount, and aborts the request on unmount. */
export function useIdentification(photo: DraftPhoto) {
  const services = useServices();
  return useQuery({
    queryKey: identificationKeys.photo(photo),
    queryFn: ({ signal }) => identifyDraftPhoto(services, photo, signal),
    gcTime: 0,
  });
}

async function identifyDraftPhoto(
  { identifier, photoStorage }: Services,
  photo: DraftPhoto,
  signal: AbortSignal
): Promise<Identification> {
  // Taken before the request, so that last month's 0 is never cached as this month's.
  const requestTime = new Date();
  const response = await identifyWithTimeout(identifier, {
    jpeg: await photoStorage.readCacheFile(photo.uploadUri),
    installId: useSettingsStore.getState().installId,
    entitlementStatus: getEntitlementStatus(
      useEntitlementStore.getState(),
      requestTime
    ),
    signal,
  });

  if (response.remaining !== null) {
    useAllowanceStore.setState({
      allowance: createAllowance(response.remaining, requestTime),
    });
  }
  if (response.status !== 'ok') {
    return { status: response.status };
  }

  const { speciesId, confidence, traits, lengthCm } = response;
  const serverSuggestion = { speciesId, confidence, traits, lengthCm };
  const [suggestion = serverSuggestion, ...alternatives] = rankCandidates(
    [serverSuggestion, ...response.alternatives],
    photo
  );
  return { status: 'ok', suggestion, alternatives };
}

/** The phone's time zone says nothing about where a library photo was taken. */
function rankCandidates(
  candidates: Candidate[],
  photo: DraftPhoto
): Candidate[] {
  const { timeZone } = new Intl.DateTimeFormat().resolvedOptions();
  return photo.source === 'camera'
    ? rerankByRegion(candidates, timeZone)
    : candidates;
}
