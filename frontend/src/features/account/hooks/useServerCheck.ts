import { useQuery, type UseQueryResult } from '@tanstack/react-query';

import { api } from '@/lib/api';

/** Whether there is a server to sign in to, so that nobody fills in the form in vain. */
export function useServerCheck(enabled = true): UseQueryResult<null> {
  return useQuery({
    queryKey: ['health'],
    queryFn: () => api.checkHealth().then(() => null),
    enabled,
    // A yes holds for the visit. A later no would take the form away from under the user's hands.
    staleTime: Infinity,
    gcTime: 0,
  });
}
