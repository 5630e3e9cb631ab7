import type { Moves } from '@cube-trainer/core';
import { memo, useEffect, type ReactNode } from 'react';
import { View, type ViewProps } from 'react-native';
import Animated, {
  useAnimatedStyle,
  useSharedValue,
  withSequence,
  withTiming,
} from 'react-native-reanimated';

import { Icon, Text, Touchable, type IconName } from '@/components/ui';
import { useFormatMoves } from '@/features/algorithms';
import { radius, shadow, size, space, themedStyles } from '@/theme';

export type Mark = 'right' | 'wrong';

const LETTERS = 'ABCD';
const ICONS: Record<Mark, IconName> = { right: 'check-circle', wrong: 'x-circle' };
const SHAKE = [-space.sm, space.sm, -space.xs, space.xs, 0];
const SWING = { duration: 55 };

interface Props extends Pick<ViewProps, 'onLayout'> {
  index: number;
  moves: Moves;
  mark: Mark | undefined;
  onChoose: (index: number) => void;
}

export const ChoiceRow = memo(function ChoiceRow({
  index,
  moves,
  mark,
  onChoose,
  onLayout,
}: Props): ReactNode {
  const styles = useStyles();
  const letter = LETTERS[index];
  const text = useFormatMoves()(moves);
  const offset = useSharedValue(0);
  const shaking = useAnimatedStyle(() => ({ transform: [{ translateX: offset.get() }] }));

  useEffect(() => {
    if (mark === 'wrong') offset.set(withSequence(...SHAKE.map(to => withTiming(to, SWING))));
  }, [mark, offset]);

  return (
    <Animated.View onLayout={onLayout} style={shaking}>
      <Touchable
        testID="quiz-choice"
        aria-label={`${letter}${mark ? `, ${mark} answer` : ''}: ${text}`}
        onPress={() => onChoose(index)}
        style={[styles.row, mark && styles[mark]]}
      >
        <View style={[styles.sign, !mark && styles.disc]}>
          {mark ? (
            <Icon name={ICONS[mark]} tone="onFill" />
          ) : (
            <Text variant="caption">{letter}</Text>
          )}
        </View>
        <Text variant="moves" tone={mark ? 'onFill' : 'normal'} style={styles.moves}>
          {text}
        </Text>
      </Touchable>
    </Animated.View>
  );
});

const useStyles = themedStyles(({ colors }) => ({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    minHeight: size.touch + space.md,
    paddingHorizontal: space.md,
    paddingVertical: space.xs,
    borderWidth: 1,
    borderColor: colors.hairline,
    borderRadius: radius.card,
    backgroundColor: colors.card,
    boxShadow: shadow.card,
  },
  right: { borderColor: colors.right, backgroundColor: colors.right },
  wrong: { borderColor: colors.wrong, backgroundColor: colors.wrong },
  sign: {
    alignItems: 'center',
    justifyContent: 'center',
    width: space.xl + space.xs,
    minHeight: space.xl + space.xs,
    borderRadius: radius.pill,
  },
  // On a disc, so that B and D are not read as the first move.
  disc: { backgroundColor: colors.track },
  moves: { flex: 1 },
}));
