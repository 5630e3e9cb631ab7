import { describeMove } from '@cube-trainer/core';
import { useMemo, useState, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { Gesture, type GestureTouchEvent } from 'react-native-gesture-handler';
import { createStore } from 'zustand';

import { Icon, Text, type IconName } from '@/components/ui';
import { haptics } from '@/lib/haptics';
import { size } from '@/theme';

import type { Finger, Fingers } from './Fingers';
import { GestureButton } from './GestureButton';
import { KeyCap } from './KeyCap';
import {
  isCaretKey,
  pressOf,
  type CaretKey,
  type KeyName,
  type KeyPress,
  type Modifier,
} from './keys';

const LABELS: Record<Modifier | CaretKey, string> = {
  "'": 'Prime',
  2: '2, double',
  w: 'w, wide',
  left: 'Caret left',
  right: 'Caret right',
  backspace: 'Backspace',
};

const ICONS: Record<CaretKey, IconName> = {
  left: 'chevron-left',
  right: 'chevron-right',
  backspace: 'delete',
};

interface Props {
  name: KeyName;
  fingers: Fingers;
  onKey: (press: KeyPress) => void;
}

export function Key({ name, fingers, onKey }: Props): ReactNode {
  const [holding] = useState(() => createStore<KeyPress | undefined>(() => undefined));
  const tapped = pressOf(name);

  const gesture = useMemo(() => {
    const each = (handle: (finger: Finger) => void) => (event: GestureTouchEvent) =>
      event.changedTouches.forEach(({ id, absoluteY }) => handle({ key: name, id, y: absoluteY }));
    return Gesture.Pan()
      .runOnJS(true)
      .onBegin(() => {
        haptics.tick();
        holding.setState(pressOf(name));
      })
      .onTouchesDown(each(finger => fingers.land(finger)))
      .onTouchesMove(each(finger => holding.setState(fingers.slide(finger))))
      .onTouchesUp(each(finger => fingers.lift(finger)))
      .onTouchesCancelled(each(finger => fingers.cancel(finger)))
      .onFinalize(() => holding.setState(undefined));
  }, [name, fingers, holding]);

  return (
    <GestureButton
      testID={`key-${name}`}
      label={typeof tapped === 'number' ? `${name}, ${describeMove(tapped)}` : LABELS[tapped]}
      gesture={gesture}
      onActivate={() => onKey(tapped)}
      style={styles.target}
    >
      <KeyCap holding={holding}>
        {isCaretKey(name) ? (
          <Icon name={ICONS[name]} />
        ) : (
          <Text variant="heading" capped>
            {name}
          </Text>
        )}
      </KeyCap>
    </GestureButton>
  );
}

const styles = StyleSheet.create({
  target: { flex: 1, minHeight: size.touch },
});
