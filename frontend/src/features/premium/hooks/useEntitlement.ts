import type { Entitlement } from '@cube-trainer/core/api';
import { useQuery } from '@tanstack/react-query';

import { useAccount } from '@/features/account';

import { refreshEntitlement, useIsPremium } from '../entitlement';

/** What the backend says about the signed-in user, once it has answered. */
export function useEntitlement(): Entitlement | undefined {
  const userId = useAccount()?.id;
  // With `premium` in the key, expiry asks at once whether the subscription was renewed.
  const premium = useIsPremium();
  return useQuery({
    queryKey: ['entitlement', userId, premium],
    queryFn: refreshEntitlement,
    enabled: userId !== undefined,
  }).data;
}
