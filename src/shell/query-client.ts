import { MutationCache, QueryCache, QueryClient } from '@tanstack/react-query';

/**
 * Queries read from the phone, so they run offline, fail at once and are read again on each mount. A result is
 * dropped with its last observer, since it may hold a deleted trip's content.
 */
export function createQueryClient(onError: (error: unknown) => void): QueryClient {
  return new QueryClient({
    queryCache: new QueryCache({ onError }),
    mutationCache: new MutationCache({ onError }),
    defaultOptions: {
      queries: {
        networkMode: 'always',
        retry: false,
        gcTime: 0,
        refetchOnWindowFocus: false,
        structuralSharing: false,
      },
      mutations: { networkMode: 'always', gcTime: 0 },
    },
  });
}
