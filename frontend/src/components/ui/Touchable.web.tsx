import type { MouseEvent, ReactNode } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';

import { motion } from '@/theme';

import { onKeyDown } from './controlKeys';
import './Touchable.css';
import type { TouchableProps } from './Touchable.types';

/**
 * A browser knows a click by itself, and CSS makes the dip. Pressable would render again for each
 * hover, focus and press, so it is taken only for its long press.
 */
export function Touchable({
  role = 'button',
  selected,
  disabled,
  onPress,
  onLongPress,
  style,
  ...props
}: TouchableProps): ReactNode {
  const onClick = (event: MouseEvent): void => {
    event.stopPropagation();
    if (!disabled) onPress?.();
  };
  const look = {
    role,
    'aria-pressed': selected,
    dataSet: { touchable: '' },
    style: [styles.base, !disabled && styles.enabled, style],
  };
  return onLongPress ? (
    <Pressable {...look} {...{ disabled, onPress, onLongPress }} {...props} />
  ) : (
    <View
      {...look}
      {...{ onClick, onKeyDown }}
      aria-disabled={disabled}
      tabIndex={disabled ? -1 : 0}
      {...props}
    />
  );
}

const DIP = { '--pressed-scale': motion.pressedScale };

const styles = StyleSheet.create({
  base: { ...DIP, userSelect: 'none', touchAction: 'manipulation' },
  enabled: { cursor: 'pointer' },
});
