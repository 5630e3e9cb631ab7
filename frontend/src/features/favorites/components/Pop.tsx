import { useEffect, type ReactNode } from 'react';
import Animated, { useAnimatedStyle, useSharedValue, withSpring } from 'react-native-reanimated';

import { motion } from '@/theme';

export interface PopProps {
  /** It springs whenever this changes from 0 on. */
  trigger: number;
  fromScale: number;
  children: ReactNode;
}

const BOUNCE = { ...motion.spring, damping: 12 };

/** The spring is mounted by the first tap, so a grid of stars pays nothing for it. */
export function Pop(props: PopProps): ReactNode {
  return props.trigger === 0 ? props.children : <Spring {...props} />;
}

function Spring({ trigger, fromScale, children }: PopProps): ReactNode {
  const scale = useSharedValue(1);
  const popping = useAnimatedStyle(() => ({ transform: [{ scale: scale.get() }] }));
  useEffect(() => {
    scale.set(fromScale);
    scale.set(withSpring(1, BOUNCE));
  }, [fromScale, scale, trigger]);
  return <Animated.View style={popping}>{children}</Animated.View>;
}
