import { useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import Animated from 'react-native-reanimated';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { useToastLift } from '@/components/ui';
import { radius, shadow, size, space, themedStyles } from '@/theme';

import { useKeyboardDrag } from '../hooks/useKeyboardDrag';
import { GestureButton } from '../keypad/GestureButton';
import type { KeyPress } from '../keypad/keys';
import { MovePad } from '../keypad/MovePad';
import { KEYBOARD_MARGIN, KEYBOARD_WIDTH, keyboardHeight, type Layout } from '../layout';

/** From the bottom to the top of a two-line toast in its usual place. */
const ROOM_FOR_A_TOAST = size.touch * 3.5;

interface Props {
  layout: Layout;
  onKey: (press: KeyPress) => void;
}

/** The move keys on a panel that can be dragged anywhere inside its parent. */
export function FloatingKeyboard({ layout, onKey }: Props): ReactNode {
  const styles = useStyles();
  const { bottom } = useSafeAreaInsets();
  const [area, setArea] = useState({ width: 0, height: 0 });
  const height = keyboardHeight(layout);
  const drag = useKeyboardDrag(
    Math.max(0, area.width - KEYBOARD_WIDTH),
    Math.max(0, area.height - height)
  );
  const top = KEYBOARD_MARGIN[layout] + drag.rise + height;
  useToastLift(drag.rise < ROOM_FOR_A_TOAST ? top + space.xxs : undefined);
  const sideways = layout === 'short';

  return (
    <View
      onLayout={event => setArea(event.nativeEvent.layout)}
      style={[styles.area, { bottom, margin: KEYBOARD_MARGIN[layout] }]}
    >
      <Animated.View
        testID="move-keyboard"
        style={[styles.keyboard, sideways && styles.sideways, { height }, drag.style]}
      >
        <View style={[styles.panel, !sideways && styles.belowOverhang]} />
        <GestureButton
          testID="keyboard-handle"
          label={`Move the keyboard to the ${drag.docked ? 'top' : 'bottom'}`}
          gesture={drag.gesture}
          onActivate={drag.hop}
          style={sideways ? styles.sideHandle : styles.topHandle}
        >
          <View style={[styles.grip, sideways ? styles.sideGrip : styles.topGrip]} />
        </GestureButton>
        <MovePad onKey={onKey} />
      </Animated.View>
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  area: {
    ...StyleSheet.absoluteFill,
    alignItems: 'flex-end',
    justifyContent: 'flex-end',
    pointerEvents: 'box-none',
  },
  keyboard: { width: '100%', maxWidth: KEYBOARD_WIDTH, padding: space.xs },
  sideways: { flexDirection: 'row-reverse', paddingRight: 0 },
  panel: {
    ...StyleSheet.absoluteFill,
    borderWidth: 1,
    borderColor: colors.hairline,
    borderRadius: radius.panel,
    backgroundColor: colors.surface,
    boxShadow: shadow.floating,
  },
  // The handle is a full touch target, but only its lower part is drawn.
  belowOverhang: { top: space.xl },
  topHandle: { height: size.touch },
  sideHandle: { width: size.touch },
  grip: { margin: 'auto', borderRadius: radius.pill, backgroundColor: colors.dim, opacity: 0.5 },
  topGrip: { width: size.touch, height: space.xs, marginBottom: space.sm },
  sideGrip: { width: space.xs, height: size.touch },
}));
