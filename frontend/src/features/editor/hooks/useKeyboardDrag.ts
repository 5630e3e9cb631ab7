import { useEffect, useMemo } from 'react';
import type { ViewStyle } from 'react-native';
import { Gesture, type PanGesture } from 'react-native-gesture-handler';
import {
  clamp,
  useAnimatedStyle,
  useSharedValue,
  withTiming,
  type AnimatedStyle,
} from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';

import { keyboardPlace, save, useDeviceValue } from '@/lib/storage';

type Place = ReturnType<typeof keyboardPlace.value>;

const DOCK: Place = { left: 0, up: 0 };
const TOP: Place = { left: 0, up: 1 };

interface KeyboardDrag {
  gesture: PanGesture;
  style: AnimatedStyle<ViewStyle>;
  docked: boolean;
  /** How far above its dock it rests. */
  rise: number;
  /** For those who can't drag: from the dock to the top, and from anywhere else to the dock. */
  hop: () => void;
}

function remember({ left, up }: Place): void {
  void save("the keyboard's place", [keyboardPlace.put({ left, up })]);
}

/** `roomX` and `roomY` are how far the keyboard can travel before it would leave the screen. */
export function useKeyboardDrag(roomX: number, roomY: number): KeyboardDrag {
  const stored = useDeviceValue(keyboardPlace);
  const place = useSharedValue(stored);
  const grip = useSharedValue({ ...stored, x: 0, y: 0 });
  useEffect(() => place.set(withTiming({ ...stored })), [place, stored]);

  const gesture = useMemo(
    () =>
      Gesture.Pan()
        .onBegin(({ absoluteX, absoluteY }) => {
          grip.set({ ...place.get(), x: absoluteX, y: absoluteY });
        })
        .onUpdate(({ absoluteX, absoluteY }) => {
          const { left, up, x, y } = grip.get();
          place.set({
            left: roomX > 0 ? clamp(left + (x - absoluteX) / roomX, 0, 1) : 0,
            up: roomY > 0 ? clamp(up + (y - absoluteY) / roomY, 0, 1) : 0,
          });
        })
        // A tap on the handle sends the keyboard back to its dock.
        .onFinalize((_, dragged) => scheduleOnRN(remember, dragged ? place.get() : DOCK)),
    [grip, place, roomX, roomY]
  );

  const style = useAnimatedStyle(() => {
    const { left, up } = place.get();
    return { transform: [{ translateX: -left * roomX }, { translateY: -up * roomY }] };
  });

  const docked = stored.left === 0 && stored.up === 0;
  return {
    gesture,
    style,
    docked,
    rise: stored.up * roomY,
    hop: () => remember(docked ? TOP : DOCK),
  };
}
