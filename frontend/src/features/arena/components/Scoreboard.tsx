import { formatRoundTime, isOver, winsOf, type MatchView } from '@cube-trainer/core/arena';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Card, Text } from '@/components/ui';
import { space } from '@/theme';

interface Props {
  match: MatchView;
  seat: number;
}

function standingOf({ match, seat }: Props): string | undefined {
  const player = match.players[seat]!;
  if (match.winner === player.id) return 'Winner';
  if (isOver(match)) return match.state === 'abandoned' ? 'Forfeited' : undefined;

  const { ready, started, times } = match.rounds.at(-1)!;
  if (times[seat] !== null) return formatRoundTime(times[seat]!);
  if (player.forfeitsInMs !== null) return 'Away';
  if (started) return 'Solving';
  return ready[seat] ? 'Ready' : 'Scrambling';
}

/** The user, who sits in `seat`, is always on the left. */
export function Scoreboard({ match, seat }: Props): ReactNode {
  const [own, opponent] = [match.players[seat]!, match.players[1 - seat]!];
  return (
    <Card accessible aria-live="polite" style={styles.board}>
      <Side name="You" standing={standingOf({ match, seat })} />
      <Text variant="display" testID="arena-score" maxFontSizeMultiplier={1}>
        {winsOf(match, own.id)} – {winsOf(match, opponent.id)}
      </Text>
      <Side
        name={opponent.displayName}
        standing={standingOf({ match, seat: 1 - seat })}
        testID="arena-opponent"
      />
    </Card>
  );
}

interface SideProps {
  name: string;
  standing: string | undefined;
  testID?: string;
}

function Side({ name, standing, testID }: SideProps): ReactNode {
  return (
    <View testID={testID} style={styles.side}>
      <Text variant="strong" center numberOfLines={1} capped>
        {name}
      </Text>
      {standing !== undefined && (
        <Text variant="caption" tone="dim" center capped>
          {standing}
        </Text>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  board: { flexDirection: 'row', alignItems: 'center', gap: space.sm, padding: space.sm },
  side: { flex: 1 },
});
