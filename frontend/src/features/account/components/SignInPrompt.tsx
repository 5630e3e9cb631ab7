import type { ReactNode } from 'react';

import { Loading, OnlineOnly } from '@/components/online';
import { EmptyState } from '@/components/ui';

import { useServerCheck } from '../hooks/useServerCheck';
import { SignInButton } from './SignInButton';

/** Stands in place of online play while signed out. `offer` says what signing in brings. */
export function SignInPrompt({ offer }: { offer: string }): ReactNode {
  const { error, isPending, refetch } = useServerCheck();
  if (error) return <OnlineOnly error={error} onRetry={() => void refetch()} />;
  if (isPending) return <Loading label="Connecting" />;
  return (
    <EmptyState icon="user" title="Sign in to compete" message={`${offer} An account is free.`}>
      <SignInButton />
    </EmptyState>
  );
}
