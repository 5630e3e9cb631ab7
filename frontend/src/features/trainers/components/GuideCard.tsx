import { bareSolution, holdAfter, type Guide, type Moves, type Solution } from '@cube-trainer/core';
import type { ComponentProps, ReactNode } from 'react';
import { View } from 'react-native';

import { Card, Text } from '@/components/ui';
import { useFormatMoves } from '@/features/algorithms';
import { useCubeColors } from '@/features/preferences';
import { MAX_TEXT_SCALE, space, themedStyles, typeScale } from '@/theme';

/** Past this, solving the cube is less work than reading the way back. */
const LONGEST_WAY_BACK = 12;
/** No hand is free to scroll, so the moves grow only to the largest size of ordinary text. */
const MOST_GROWTH = (MAX_TEXT_SCALE * typeScale.body.fontSize) / typeScale.title.fontSize;

interface Props {
  title: string;
  guide: Guide;
  /** The moves to show. A rotation that the guide has before them is told as a way to hold it. */
  solution?: Solution;
}

/** A sequence whose moves light up as they are done, with the next one underlined. */
export function GuideCard({
  title,
  guide,
  solution: { before, moves, after } = bareSolution(guide.moves),
}: Props): ReactNode {
  const styles = useStyles();
  const format = useFormatMoves();
  const spell = (part: Moves): string[] => part.map(move => format([move]));
  const bracket = (part: Moves): string[] => spell(part).map(word => `(${word})`);

  const words = [...bracket(before), ...spell(moves), ...bracket(after)];
  const rotation = guide.moves.slice(0, guide.moves.length - words.length);
  const done = Math.max(0, guide.done - rotation.length);
  const [next, ...later] = words.slice(done);
  const { U: top, F: front } = holdAfter(useCubeColors().hold, rotation);

  return (
    <Card style={styles.card}>
      <View style={styles.header}>
        <Text variant="label" tone="dim" style={styles.title}>
          {title}
        </Text>
        <Text variant="caption" tone="dim" testID="guide-progress">
          {done} / {words.length}
        </Text>
      </View>
      <MoveText selectable testID="guide-moves">
        <MoveText tone="right" testID="guide-done" style={styles.done}>
          {words.slice(0, done).join(' ')}
        </MoveText>
        {done > 0 && next !== undefined && ' '}
        <MoveText tone="action" style={styles.next}>
          {next}
        </MoveText>
        {['', ...later].join(' ')}
      </MoveText>
      {guide.wayBack.length === 0 ? (
        <Text variant="caption" tone="dim">
          Hold {top} on top, {front} in front.
        </Text>
      ) : (
        <Text variant="strong" tone="wrong" role="alert" aria-live="assertive">
          {guide.wayBack.length > LONGEST_WAY_BACK
            ? 'Off track. Solve the cube to start again.'
            : `Off track. Undo with ${format(guide.wayBack)}`}
        </Text>
      )}
    </Card>
  );
}

function MoveText({ style, ...props }: ComponentProps<typeof Text>): ReactNode {
  const styles = useStyles();
  return (
    <Text
      {...props}
      variant="largeMoves"
      maxFontSizeMultiplier={MOST_GROWTH}
      style={[styles.moves, style]}
    />
  );
}

const useStyles = themedStyles(({ colors }) => ({
  card: { gap: space.xs },
  header: { flexDirection: 'row', gap: space.sm },
  title: { flex: 1 },
  moves: { fontSize: typeScale.title.fontSize, lineHeight: typeScale.display.lineHeight },
  done: { backgroundColor: colors.rightSoft },
  next: { textDecorationLine: 'underline' },
}));
