import {
  keepPreviousData,
  useInfiniteQuery,
  useMutation,
  useQuery,
  useQueryClient,
} from '@tanstack/react-query';

import {
  CATCH_PAGE_SIZE,
  countCatchesBySpecies,
  findCatch,
  findPersonalBest,
  listCatches,
  type CatchCursor,
} from '@/lib/database/catchRepository';
import type {
  Catch,
  CatchDetails,
  CatchFilter,
  JournalEntry,
} from '@/lib/domain/catch';
import { playSuccessHaptic } from '@/lib/services/haptics';
import {
  createCatch,
  deleteCatch,
  updateCatch,
  type NewCatch,
  type SaveOutcome,
} from '@/lib/services/journal';
import { announceAchievements } from '@/lib/services/toast';

import { useServices } from './useServices';

/** Every query over catches starts with `all`, which each write invalidates. */
export const catchKeys = {
  all: ['catches'] as const,
  list: (filter: CatchFilter) => [...catchKeys.all, 'list', filter] as const,
  detail: (catchId: string) => [...catchKeys.all, 'detail', catchId] as const,
  personalBest: (speciesId: string) =>
    [...catchKeys.all, 'personalBest', speciesId] as const,
  counts: () => [...catchKeys.all, 'counts'] as const,
};

function flattenPages({ pages }: { pages: JournalEntry[][] }): JournalEntry[] {
  return pages.flat();
}

export function useCatches(filter: CatchFilter) {
  const { database } = useServices();
  return useInfiniteQuery({
    queryKey: catchKeys.list(filter),
    queryFn: ({ pageParam }) =>
      database.read((connection) => listCatches(connection, filter, pageParam)),
    initialPageParam: null as CatchCursor | null,
    getNextPageParam: (lastPage) =>
      lastPage.length === CATCH_PAGE_SIZE ? lastPage.at(-1) : null,
    select: flattenPages,
    placeholderData: keepPreviousData,
  });
}

export function useCatch(catchId: string) {
  const { database } = useServices();
  return useQuery({
    queryKey: catchKeys.detail(catchId),
    queryFn: () =>
      database.read((connection) => findCatch(connection, catchId)),
    gcTime: 0,
  });
}

export function usePersonalBest(speciesId: string) {
  const { database } = useServices();
  return useQuery({
    queryKey: catchKeys.personalBest(speciesId),
    queryFn: () =>
      database.read((connection) => findPersonalBest(connection, speciesId)),
  });
}

export function useCatchCounts() {
  const { database } = useServices();
  return useQuery({
    queryKey: catchKeys.counts(),
    queryFn: () => database.read(countCatchesBySpecies),
  });
}

/** The number of species caught, which is 0 until the counts have loaded. */
export function useSpeciesCount(): number {
  return Object.keys(useCatchCounts().data ?? {}).length;
}

export function useCreateCatch() {
  const services = useServices();
  return useMutation({
    mutationFn: (newCatch: NewCatch) => createCatch(services, newCatch),
    onSuccess: announceSave,
    onSettled: useInvalidateCatches(),
  });
}

export function useUpdateCatch(record: Catch) {
  const services = useServices();
  const queryClient = useQueryClient();
  return useMutation({
    mutationFn: (details: CatchDetails) =>
      updateCatch(services, record, details),
    onSuccess: (outcome) => {
      announceSave(outcome);
      // Awaited, so that Catch Detail never passes the old values to Edit or the poster.
      return queryClient.refetchQueries({
        queryKey: catchKeys.detail(record.id),
      });
    },
    onSettled: useInvalidateCatches(),
  });
}

export function useDeleteCatch() {
  const services = useServices();
  return useMutation({
    mutationFn: (record: Catch) => deleteCatch(services, record),
    onSettled: useInvalidateCatches(),
  });
}

/** The refetch is not awaited, so a save never waits for a long list. */
export function useInvalidateCatches(): () => void {
  const queryClient = useQueryClient();
  return () => void queryClient.invalidateQueries({ queryKey: catchKeys.all });
}

function announceSave({ earnedAchievements }: SaveOutcome): void {
  playSuccessHaptic();
  announceAchievements(earnedAchievements);
}
