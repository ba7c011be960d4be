import { skipToken, useQuery } from '@tanstack/react-query';

import { useSettingsStore } from '@/lib/store/settingsStore';

import { useServices } from './useServices';

const rankingKeys = { all: ['rankings'] as const };

export function useAreRankingsAvailable(): boolean {
  const { rankings } = useServices();
  const { rankingsEnabled } = useSettingsStore();
  return rankingsEnabled && rankings !== null;
}

export function useRankings() {
  const { rankings } = useServices();
  return useQuery({
    queryKey: rankingKeys.all,
    queryFn: rankings ? () => rankings.listEntries() : skipToken,
    staleTime: 0,
  });
}
