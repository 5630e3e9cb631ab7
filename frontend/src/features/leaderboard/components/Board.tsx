import type { SolveSection } from '@cube-trainer/core';
import { ENTRY_SOLVES, type User } from '@cube-trainer/core/api';
import type { ReactNode } from 'react';

import { Loading, OnlineOnly } from '@/components/online';
import { ActionPanel, Button, Card, EmptyState, Heading, Text } from '@/components/ui';

import { useBoard } from '../hooks/useBoard';
import { useConsent } from '../hooks/useConsent';
import { EntryRow } from './EntryRow';

const HOW_TO_ENTER = `${ENTRY_SOLVES} smart-cube solves in Timed Training set an AO20.`;

export function Board({ section, account }: { section: SolveSection; account: User }): ReactNode {
  const { data: board, error, isFetching, refetch } = useBoard(account.id, section);
  const consent = useConsent(account.id);

  if (error) {
    return <OnlineOnly error={error} retrying={isFetching} onRetry={() => void refetch()} />;
  }
  if (!board) return <Loading label="Loading the leaderboard" />;

  return (
    <>
      {!consent.given && (
        <ActionPanel
          title="Join the leaderboards"
          detail={`Other players will see your name, ${account.displayName}, beside your best AO20 in each section.`}
        >
          <Button kind="white" label="Publish my times" onPress={consent.give} />
        </ActionPanel>
      )}
      {board.entries.length === 0 ? (
        <EmptyState icon="award" title={`No ${section} times yet`} message={HOW_TO_ENTER} />
      ) : (
        <>
          <Heading title="Your rank" />
          {board.own ? (
            <Card flush role="list" aria-label="Your rank" testID="own-rank">
              <EntryRow entry={board.own} own />
            </Card>
          ) : (
            <Text tone="dim">Not ranked yet. {HOW_TO_ENTER}</Text>
          )}
          <Heading title="Top times" />
          <Card flush role="list" aria-label="Top times" testID="top-times">
            {board.entries.map(entry => (
              <EntryRow key={entry.userId} entry={entry} own={entry.userId === account.id} />
            ))}
          </Card>
        </>
      )}
    </>
  );
}
