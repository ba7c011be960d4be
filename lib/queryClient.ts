import { QueryClient } from '@tanstack/react-query';

/**
 * The journal is local, so nothing pauses while the phone is offline, and data
 * stays fresh until a mutation invalidates it.
 */
export function createQueryClient(): QueryClient {
  return new QueryClient({
    defaultOptions: {
      queries: {
        networkMode: 'always',
        retry: false,
        staleTime: Infinity,
        refetchOnWindowFocus: false,
      },
      mutations: { networkMode: 'always', retry: false },
    },
  });
}
