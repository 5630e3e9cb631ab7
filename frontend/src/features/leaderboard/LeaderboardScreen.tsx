import { SOLVE_SECTIONS } from '@cube-trainer/core';
import { useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';

import { Column, Screen, TitleBar } from '@/components/ui';
import { SignInPrompt, useAccount } from '@/features/account';

import { Board } from './components/Board';

export function LeaderboardScreen(): ReactNode {
  const account = useAccount();
  const params = useLocalSearchParams();
  const section = SOLVE_SECTIONS.find(name => name === params.section) ?? 'Cube';

  return (
    <Screen>
      <TitleBar title="Leaderboard" subtitle="Best AO20 on a smart cube" />
      {account ? (
        <Board section={section} account={account} />
      ) : (
        <Column>
          <SignInPrompt offer="See the fastest averages and your own rank." />
        </Column>
      )}
    </Screen>
  );
}
