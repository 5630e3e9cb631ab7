import type { SolveSection } from '@cube-trainer/core';
import { ENTRY_SOLVES, type LeaderboardEntry, type User } from '@cube-trainer/core/api';
import { router } from 'expo-router';
import { useRef, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Loading, OnlineOnly } from '@/components/online';
import { ActionPanel, Button, Card, EmptyState, Heading, Text } from '@/components/ui';
import { SectionPicker } from '@/features/times';
import { moveFocus } from '@/lib/moveFocus';
import { space } from '@/theme';

import { useBoard } from '../hooks/useBoard';
import { useConsent } from '../hooks/useConsent';
import { BoardPage } from './BoardPage';
import { EntryRow } from './EntryRow';

interface Props {
  section: SolveSection;
  account: User;
}

const HOW_TO_ENTER = `${ENTRY_SOLVES} smart-cube solves in Timed Training set an AO20.`;

export function Board({ section, account }: Props): ReactNode {
  const { data, error, isFetching, refetch } = useBoard(account.id, section);
  const board = error ? undefined : data;
  const standing = useRef<View>(null);

  return (
    <BoardPage entries={board?.entries ?? []} ownId={account.id}>
      <SectionPicker value={section} onChange={next => router.setParams({ section: next })} />
      {error && <OnlineOnly error={error} retrying={isFetching} onRetry={() => void refetch()} />}
      {!error && !board && <Loading label="Loading the leaderboard" />}
      {board && <Invitation account={account} onAccept={() => moveFocus(standing)} />}
      {board && (
        <View ref={standing} tabIndex={-1} collapsable={false} style={styles.standing}>
          {board.entries.length > 0 ? (
            <OwnRank own={board.own} />
          ) : (
            <EmptyState icon="award" title={`No ${section} times yet`} message={HOW_TO_ENTER} />
          )}
        </View>
      )}
    </BoardPage>
  );
}

function Invitation({ account, onAccept }: { account: User; onAccept: () => void }): ReactNode {
  const consent = useConsent(account.id);
  if (consent.given) return null;
  return (
    <ActionPanel
      title="Join the leaderboards"
      detail={`Other players will see your name, ${account.displayName}, beside your best AO20 in each section.`}
    >
      <Button
        kind="white"
        label="Publish my times"
        onPress={() => {
          onAccept();
          consent.give();
        }}
      />
    </ActionPanel>
  );
}

function OwnRank({ own }: { own: LeaderboardEntry | null }): ReactNode {
  return (
    <>
      <Heading title="Your rank" />
      {own ? (
        <Card flush testID="own-rank">
          <EntryRow entry={own} own />
        </Card>
      ) : (
        <Text tone="dim">Not ranked yet. {HOW_TO_ENTER}</Text>
      )}
      <Heading title="Top times" />
    </>
  );
}

const styles = StyleSheet.create({ standing: { gap: space.md } });
