import { memo, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import Animated, { useAnimatedStyle, useDerivedValue, withSpring } from 'react-native-reanimated';

import { onSize } from '@/lib/onSize';
import { idleOffScreen, motion, radius, shadow, space } from '@/theme';

import { useReordering } from './context';
import { sidestepOf } from './dragGeometry';

interface Props {
  id: string;
  renderRow: (id: string) => ReactNode;
}

export const SHORTEST_ROW = 100;

const HELD_SCALE = 1.03;
const GAP = space.md;

/** Wraps a row, and makes it follow the finger or step aside for the one that does. */
export const DragCell = memo(function DragCell({ id, renderRow }: Props): ReactNode {
  const { heldId, lift, travel, gapAt, setHeight } = useReordering().drag;

  const y = useDerivedValue(() => {
    if (heldId.get() === id) return travel.get();
    const rows = lift.get();
    return rows ? sidestepOf(rows, gapAt.get(), id) : 0;
  });
  const moving = useAnimatedStyle(() => {
    const held = heldId.get() === id;
    const translateY = lift.get() && !held ? withSpring(y.get(), motion.spring) : y.get();
    return {
      zIndex: held ? 1 : 0,
      // On phones Reanimated reads 'none' as no change, which would leave the shadow on.
      boxShadow: held ? shadow.floating : '',
      transform: [{ translateY }, { scale: held ? HELD_SCALE : 1 }],
    };
  });

  const measure = onSize(({ height }) => setHeight(id, height + GAP));

  return (
    <Animated.View onLayout={measure} style={[styles.cell, moving]}>
      {renderRow(id)}
    </Animated.View>
  );
});

const styles = StyleSheet.create({
  cell: { marginTop: GAP, borderRadius: radius.card, ...idleOffScreen(SHORTEST_ROW) },
});
