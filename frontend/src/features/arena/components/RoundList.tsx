import { formatRoundTime, type MatchView } from '@cube-trainer/core/arena';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Card, Text } from '@/components/ui';
import { space } from '@/theme';

import { outcomesOf } from '../outcomes';

const TONES = { Won: 'right', Lost: 'wrong', Tied: 'dim' } as const;

/** The rounds that have been decided, with the user's times on the left. */
export function RoundList({ match, seat }: { match: MatchView; seat: number }): ReactNode {
  const outcomes = outcomesOf(match, seat);
  if (outcomes.length === 0) return null;

  const timeOf = (round: number, side: number): ReactNode => (
    <Text variant="time" center capped style={styles.time}>
      {formatRoundTime(match.rounds[round]!.times[side]!)}
    </Text>
  );

  return (
    <Card role="list" aria-label="Rounds">
      {outcomes.map((outcome, round) => (
        <View key={round} accessible role="listitem" testID="arena-round" style={styles.round}>
          {timeOf(round, seat)}
          <View>
            <Text variant="caption" tone="dim" center capped>
              Round {round + 1}
            </Text>
            <Text variant="label" tone={TONES[outcome]} center capped>
              {outcome}
            </Text>
          </View>
          {timeOf(round, 1 - seat)}
        </View>
      ))}
    </Card>
  );
}

const styles = StyleSheet.create({
  round: { flexDirection: 'row', alignItems: 'center', gap: space.sm },
  time: { flex: 1 },
});
