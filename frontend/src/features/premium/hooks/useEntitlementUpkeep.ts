import { useQuery } from '@tanstack/react-query';
import { useEffect } from 'react';

import { useAccount } from '@/features/account';

import { billing } from '../billing/store';
import { keepEntitlement } from '../entitlement';
import { useEntitlement } from './useEntitlement';

/** Catches up with the backend and the store at launch, at sign-in and on return to the foreground. */
export function useEntitlementUpkeep(): void {
  const userId = useAccount()?.id;

  useEffect(() => billing?.onEntitlementChange(keepEntitlement), []);
  useEntitlement();

  useQuery({
    queryKey: ['unverified purchases', userId],
    queryFn: async () => {
      await billing?.resume();
      return null;
    },
    enabled: userId !== undefined,
  });
}
