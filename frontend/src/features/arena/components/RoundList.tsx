import { formatRoundTime, type MatchView } from '@cube-trainer/core/arena';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Card, Text } from '@/components/ui';
import { space } from '@/theme';

const TONES = { Won: 'right', Lost: 'wrong', Tied: 'dim' } as const;

/** The rounds that have been decided, with the user's times on the left. */
export function RoundList({ match, seat }: { match: MatchView; seat: number }): ReactNode {
  const decided = match.rounds.filter(({ times }) => !times.includes(null));
  if (decided.length === 0) return null;

  const outcomeOf = (winner: string | null): keyof typeof TONES => {
    if (winner === null) return 'Tied';
    return winner === match.players[seat]!.id ? 'Won' : 'Lost';
  };

  return (
    <Card role="list" aria-label="Rounds">
      {decided.map(({ times, winner }, index) => (
        <View key={index} accessible role="listitem" testID="arena-round" style={styles.round}>
          <Text variant="time" center style={styles.time} capped>
            {formatRoundTime(times[seat]!)}
          </Text>
          <View>
            <Text variant="caption" tone="dim" center capped>
              Round {index + 1}
            </Text>
            <Text variant="label" tone={TONES[outcomeOf(winner)]} center capped>
              {outcomeOf(winner)}
            </Text>
          </View>
          <Text variant="time" center style={styles.time} capped>
            {formatRoundTime(times[1 - seat]!)}
          </Text>
        </View>
      ))}
    </Card>
  );
}

const styles = StyleSheet.create({
  round: { flexDirection: 'row', alignItems: 'center', gap: space.sm },
  time: { flex: 1 },
});
