import { describeMove, formatMove, type WideStyle } from '@cube-trainer/core';
import type { ReactNode } from 'react';
import type { ViewStyle } from 'react-native';

import { Text, Touchable } from '@/components/ui';
import { radius, size, space, themedStyles } from '@/theme';

import { usePlayerStatus } from '../hooks/usePlayer';
import type { Player } from '../player/Player';
import type { Track } from '../player/track';

const TONES = { made: 'dim', current: 'onFill', coming: 'normal' } as const;

/** About what a letter takes; a prime or a bracket takes half. */
const LETTER_WIDTH = 12;

const isBracketed = (track: Track, index: number): boolean =>
  index < track.first || index >= track.end;

export function textOf(track: Track, index: number, wideStyle: WideStyle): string {
  const notation = formatMove(track.turns[index]!, wideStyle);
  return isBracketed(track, index) ? `(${notation})` : notation;
}

export function widthOf(text: string, textScale: number): number {
  const letters = text.length - text.replace(/\w/g, '').length / 2;
  return Math.max(size.touch, Math.ceil(letters * LETTER_WIDTH * textScale) + 2 * space.xs);
}

interface Props {
  player: Player;
  track: Track;
  index: number;
  text: string;
  style: ViewStyle;
}

export function MoveButton({ player, track, index, text, style }: Props): ReactNode {
  const styles = useStyles();
  const move = track.turns[index]!;
  return (
    <Touchable
      aria-label={`${text}: ${describeMove(move)}`}
      onPress={() => player.jumpTo(index + 1)}
      style={[styles.button, style]}
    >
      <LitMove player={player} index={index} text={text} bracketed={isBracketed(track, index)} />
    </Touchable>
  );
}

interface LitMoveProps extends Pick<Props, 'player' | 'index' | 'text'> {
  bracketed: boolean;
}

/** Apart from its button, so that a passing move renders two texts and nothing more. */
function LitMove({ player, index, text, bracketed }: LitMoveProps): ReactNode {
  const styles = useStyles();
  const state = usePlayerStatus(player, ({ target }) => {
    if (target === index + 1) return 'current';
    return target > index ? 'made' : 'coming';
  });
  return (
    <Text
      variant={bracketed ? 'body' : 'strong'}
      tone={TONES[state]}
      center
      style={[styles.move, state === 'current' && styles.current]}
    >
      {text}
    </Text>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  button: { justifyContent: 'center', borderRadius: radius.key, outlineOffset: -space.xxs },
  move: {
    marginHorizontal: space.xs,
    paddingVertical: space.xxs,
    borderRadius: radius.key,
    overflow: 'hidden',
  },
  current: { backgroundColor: colors.action },
}));
