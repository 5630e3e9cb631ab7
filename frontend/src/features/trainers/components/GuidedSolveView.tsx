import { formatTime } from '@cube-trainer/core';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Button, Card, Notice, Text } from '@/components/ui';
import { ResetButton } from '@/features/smart-cube';
import { Digits, RunningClock } from '@/features/times';

import { elapsedMs, type Attempt } from '../attempt';
import { GuideCard } from './GuideCard';

const CAPTIONS = {
  ready: 'Ready. Your first turn starts the clock.',
  solving: 'Solving…',
  solved: 'Solved',
  broken: "This solve was interrupted, so its time doesn't count.",
};

interface Props {
  solve: Attempt;
  /** What the moves that lead in are called. */
  title?: string;
  /** What to do with a cube that is not where those moves start. */
  prerequisite?: string;
  /** Offered while the clock runs, and once a solve has been interrupted. */
  onStartOver?: () => void;
}

export function GuidedSolveView({
  solve,
  title = 'Scramble',
  prerequisite = 'Solve the cube first',
  onStartOver,
}: Props): ReactNode {
  switch (solve.phase) {
    case 'waiting':
      return (
        <Card>
          <Text tone="dim">Waiting for a scramble…</Text>
        </Card>
      );
    case 'unsolved':
      return (
        <Notice tone="action" title={prerequisite} detail="The moves start from there.">
          <ResetButton />
        </Notice>
      );
    case 'scrambling':
      return <GuideCard title={title} guide={solve.guide} />;
    default:
      return (
        <Card style={styles.clock}>
          {solve.phase === 'solving' ? (
            <RunningClock read={() => elapsedMs(solve)} />
          ) : (
            <Digits role="timer">{formatTime('timeMs' in solve ? solve.timeMs : 0)}</Digits>
          )}
          <Text variant="caption" tone="dim" center aria-live="polite">
            {CAPTIONS[solve.phase]}
          </Text>
          {(solve.phase === 'solving' || solve.phase === 'broken') && onStartOver && (
            <Button label="Start over" kind="link" onPress={onStartOver} />
          )}
        </Card>
      );
  }
}

const styles = StyleSheet.create({
  clock: { alignItems: 'center', gap: 0 },
});
