import {
  createEmptyResponse,
  FREE_SCANS_PER_MONTH,
  getPeriodStart,
  getSpecies,
  hasUnlimitedScans,
  IDENTIFY_TIMEOUT_MS,
  type Candidate,
} from '@finfolio/contract';

import { IdentifyError, type Identifier } from '@/lib/services/identifier';

export const IDENTIFY_SCENARIOS = [
  'ok',
  'low_confidence',
  'not_fish',
  'network_failure',
  'delay',
  'limit_reached',
] as const;

export type IdentifyScenario = (typeof IDENTIFY_SCENARIOS)[number];

interface FakeIdentifierOptions {
  /** One scenario per request, repeated from the start after the last. */
  scenarios?: readonly IdentifyScenario[];
  latencyMs?: number;
}

function createCandidate(
  speciesId: string,
  confidence: number,
  lengthCm: number
): Candidate {
  const traits = getSpecies(speciesId)
    .traits.slice(0, 3)
    .map(({ phrase }) => phrase);
  return { speciesId, confidence, traits, lengthCm };
}

const CONFIDENT_MATCH = {
  ...createCandidate('european-perch', 0.92, 32),
  alternatives: [
    createCandidate('yellow-perch', 0.05, 27),
    createCandidate('zander', 0.01, 48),
  ],
};

const UNCERTAIN_MATCH = {
  ...createCandidate('narrow-barred-spanish-mackerel', 0.34, 98),
  alternatives: [
    createCandidate('king-mackerel', 0.29, 86),
    createCandidate('wahoo', 0.18, 117),
    createCandidate('great-barracuda', 0.06, 84),
  ],
};

function waitUnlessAborted(
  durationMs: number,
  signal: AbortSignal
): Promise<void> {
  return new Promise((resolve, reject) => {
    const timer = setTimeout(resolve, durationMs);
    signal.addEventListener('abort', () => {
      clearTimeout(timer);
      reject(new IdentifyError('unavailable'));
    });
  });
}

export function createFakeIdentifier({
  scenarios = ['ok'],
  latencyMs = 0,
}: FakeIdentifierOptions = {}): Identifier {
  /** The UTC month of each counted scan, by `installId`. */
  const scanPeriods = new Map<string, string[]>();
  let requestCount = 0;

  return {
    async identifyPhoto({ installId, entitlementStatus, signal }) {
      const scenario = scenarios[requestCount++ % scenarios.length];
      await waitUnlessAborted(
        scenario === 'delay' ? IDENTIFY_TIMEOUT_MS + 5000 : latencyMs,
        signal
      );
      if (scenario === 'network_failure') {
        throw new IdentifyError('unavailable');
      }

      let remaining: number | null = null;
      if (!hasUnlimitedScans(entitlementStatus)) {
        const period = getPeriodStart(new Date());
        const scans = (scanPeriods.get(installId) ?? []).filter(
          (scanPeriod) => scanPeriod === period
        );
        if (
          scenario === 'limit_reached' ||
          scans.length >= FREE_SCANS_PER_MONTH
        ) {
          return createEmptyResponse('limit_reached', 0);
        }
        scanPeriods.set(installId, [...scans, period]);
        remaining = FREE_SCANS_PER_MONTH - scans.length - 1;
      }

      if (scenario === 'not_fish') {
        return createEmptyResponse('not_fish', remaining);
      }
      const match =
        scenario === 'low_confidence' ? UNCERTAIN_MATCH : CONFIDENT_MATCH;
      return { status: 'ok', ...match, remaining };
    },

    async deleteInstall(installId) {
      scanPeriods.delete(installId);
    },
  };
}
