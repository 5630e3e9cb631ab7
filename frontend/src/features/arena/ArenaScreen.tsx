import type { ReactNode } from 'react';

import { SignInPrompt, useAccount } from '@/features/account';

import { ArenaPage } from './components/ArenaPage';
import { Visit } from './components/Visit';

export function ArenaScreen(): ReactNode {
  const account = useAccount();
  return account ? (
    <Visit key={account.id} userId={account.id} />
  ) : (
    <ArenaPage>
      <SignInPrompt offer="Race other players on your smart cube." />
    </ArenaPage>
  );
}
