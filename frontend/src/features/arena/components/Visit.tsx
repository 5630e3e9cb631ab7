import { isOver, ROUNDS, seatOf } from '@cube-trainer/core/arena';
import type { ReactNode } from 'react';

import { Loading, OnlineOnly } from '@/components/online';
import { Button, EmptyState, Notice } from '@/components/ui';
import { CubeScreen, useCountsAsSmart } from '@/features/smart-cube';

import { useArena } from '../hooks/useArena';
import { useLeaveWarning } from '../hooks/useLeaveWarning';
import { ArenaPage } from './ArenaPage';
import { Countdown } from './Countdown';
import { LiveMatch } from './LiveMatch';
import { Lobby } from './Lobby';
import { MatchResult } from './MatchResult';

export function Visit({ userId }: { userId: string }): ReactNode {
  const arena = useArena(userId);
  const canRace = useCountsAsSmart();
  const { match, trouble } = arena;
  const playing = match?.state === 'active';
  const elsewhere = arena.status === 'replaced';
  useLeaveWarning(playing && !elsewhere);

  if (elsewhere) {
    return (
      <ArenaPage>
        <EmptyState
          icon="smartphone"
          title="Playing somewhere else"
          message="Your account has the Arena open on another device or in another window. An opponent needs an account of their own."
        >
          <Button label="Play here" onPress={arena.retry} />
        </EmptyState>
      </ArenaPage>
    );
  }

  if (trouble || arena.loading) {
    return (
      <ArenaPage>
        {trouble ? (
          <OnlineOnly error={trouble} onRetry={arena.retry} />
        ) : (
          <Loading label="Loading the Arena" />
        )}
      </ArenaPage>
    );
  }

  if (match && isOver(match)) {
    return (
      <ArenaPage>
        <MatchResult match={match} seat={seatOf(match, userId)} />
        <Button
          label="Play again"
          busy={arena.busy}
          onPress={canRace ? arena.findOpponent : arena.retry}
        />
      </ArenaPage>
    );
  }

  return (
    <CubeScreen
      title="Arena"
      subtitle={playing ? `Round ${match.rounds.length} of ${ROUNDS}` : undefined}
      trailing={playing && <Countdown until={arena.receivedAt + (match.deadlineInMs ?? 0)} />}
    >
      {arena.status === 'lost' && (
        <Notice tone="wrong" title="Online only" detail="The connection dropped. Reconnecting…">
          <Button kind="secondary" label="Retry" onPress={arena.retry} />
        </Notice>
      )}
      {playing ? (
        <LiveMatch
          match={match}
          seat={seatOf(match, userId)}
          receivedAt={arena.receivedAt}
          onPlay={arena.play}
        />
      ) : (
        <Lobby arena={arena} />
      )}
    </CubeScreen>
  );
}
