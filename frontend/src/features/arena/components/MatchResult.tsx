import { AWAY_MS, type MatchView } from '@cube-trainer/core/arena';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Text, useAnnouncement } from '@/components/ui';
import { space } from '@/theme';

import { RoundList } from './RoundList';
import { Scoreboard } from './Scoreboard';

interface Props {
  match: MatchView;
  seat: number;
}

function verdictOf({ match, seat }: Props): { name?: string; title: string; absent: string } {
  const opponent = match.players[1 - seat]!;
  if (match.winner === null) return { title: 'No winner', absent: 'You were both' };
  return match.winner === opponent.id
    ? { name: opponent.displayName, title: ' wins', absent: 'You were' }
    : { title: 'You win', absent: 'Your opponent was' };
}

export function MatchResult(props: Props): ReactNode {
  const { name = '', title, absent } = verdictOf(props);
  useAnnouncement(name + title);
  const message =
    props.match.state === 'finished'
      ? 'Match finished'
      : `Match abandoned. ${absent} away for over ${AWAY_MS / 1000} seconds.`;

  return (
    <>
      <View style={styles.verdict}>
        <View
          accessible
          role="heading"
          aria-level={2}
          aria-label={name + title}
          aria-live="polite"
          style={styles.title}
        >
          {/* A name can be one word that is wider than the screen, so it is cut, not broken. */}
          {name !== '' && (
            <Text variant="display" capped numberOfLines={1} style={styles.name}>
              {name}
            </Text>
          )}
          <Text variant="display" capped>
            {title}
          </Text>
        </View>
        <Text tone="dim" center>
          {message}
        </Text>
      </View>
      <Scoreboard {...props} />
      <RoundList {...props} />
    </>
  );
}

const styles = StyleSheet.create({
  verdict: { gap: space.xs, paddingVertical: space.lg },
  title: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'center' },
  name: { maxWidth: '100%' },
});
