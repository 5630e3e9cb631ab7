import { useRef, type ReactNode } from 'react';
import { Animated, Pressable, useAnimatedValue } from 'react-native';
import { useReducedMotion } from 'react-native-reanimated';

import { isSecondTap } from '@/lib/doubleTap';
import { motion } from '@/theme';

import type { TouchableProps } from './Touchable.types';

const AnimatedPressable = Animated.createAnimatedComponent(Pressable);

/** The base of all that can be pressed: a button that dips under the finger. */
export function Touchable({ selected, style, onPress, ...props }: TouchableProps): ReactNode {
  const scale = useAnimatedValue(1);
  const reducedMotion = useReducedMotion();
  const ignored = useRef(false);
  const dipTo = (toValue: number): void => {
    if (reducedMotion) scale.setValue(toValue);
    else Animated.spring(scale, { ...motion.spring, toValue, useNativeDriver: true }).start();
  };
  return (
    <AnimatedPressable
      role="button"
      aria-selected={selected}
      {...props}
      onPress={() => {
        if (!ignored.current) onPress?.();
        ignored.current = false;
      }}
      onPressIn={() => {
        ignored.current = isSecondTap();
        dipTo(motion.pressedScale);
      }}
      onPressOut={() => dipTo(1)}
      style={[style, { transform: [{ scale }] }]}
    />
  );
}
