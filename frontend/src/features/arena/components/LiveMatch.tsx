import type { MatchView, Play } from '@cube-trainer/core/arena';
import type { ReactNode } from 'react';

import { Notice, Text } from '@/components/ui';

import { outcomesOf } from '../outcomes';
import { Countdown } from './Countdown';
import { RoundList } from './RoundList';
import { RoundSolve } from './RoundSolve';
import { Scoreboard } from './Scoreboard';
import { SmartCubeOnly } from './SmartCubeOnly';

interface Props {
  match: MatchView;
  seat: number;
  receivedAt: number;
  onPlay: (play: Play) => void;
}

export function LiveMatch({ match, seat, receivedAt, onPlay }: Props): ReactNode {
  const { ready, started, times } = match.rounds.at(-1)!;
  const { forfeitsInMs } = match.players[1 - seat]!;
  const done = times[seat] !== null;
  const waiting = started ? done : ready[seat];
  // On a small screen the list of rounds is out of sight, and a round can end in mid-solve.
  const lastOutcome = outcomesOf(match, seat).at(-1)?.toLowerCase();
  const preparation = lastOutcome ? `Round ${lastOutcome}. Get ready` : 'Get ready';
  const task = started ? 'Go!' : preparation;

  return (
    <>
      <Scoreboard match={match} seat={seat} />
      <Text variant="heading" role="heading" aria-level={2} aria-live="polite" capped>
        {waiting ? 'Wait for your opponent' : task}
      </Text>
      {!done && (
        <SmartCubeOnly>
          <RoundSolve key={match.rounds.length} match={match} onPlay={onPlay} />
        </SmartCubeOnly>
      )}
      {forfeitsInMs !== null && (
        <Notice tone="action" title="Your opponent is away" detail="You win unless they return.">
          <Countdown until={receivedAt + forfeitsInMs} />
        </Notice>
      )}
      <RoundList match={match} seat={seat} />
    </>
  );
}
