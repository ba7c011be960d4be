import { useQuery } from '@tanstack/react-query';

import { listAchievements } from '@/lib/database/achievementRepository';

import { catchKeys } from './useCatches';
import { useServices } from './useServices';

const achievementKeys = { all: [...catchKeys.all, 'achievements'] as const };

export function useAchievements() {
  const { database } = useServices();
  return useQuery({
    queryKey: achievementKeys.all,
    queryFn: () => database.read(listAchievements),
  });
}
