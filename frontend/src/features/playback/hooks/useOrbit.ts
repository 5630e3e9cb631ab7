import { useCallback, useEffect, useMemo, useState } from 'react';
import { Gesture, type PanGesture } from 'react-native-gesture-handler';
import {
  cancelAnimation,
  clamp,
  Easing,
  useAnimatedReaction,
  useSharedValue,
  withDecay,
  withTiming,
} from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';
import { createStore, type StoreApi } from 'zustand/vanilla';

import type { Viewpoint } from '../scene/look';

const RADIANS_PER_POINT = 0.011;
const FULL_CIRCLE = 2 * Math.PI;
/** Far enough to look straight at the top or the bottom, but never upside down. */
const MAX_PITCH = Math.PI / 2;
/** Less than any scroll view waits for, so a drag that starts on the cube is always the cube's. */
const DRAG_SLOP = 2;
const GLIDE = { duration: 380, easing: Easing.out(Easing.cubic) };
/** Three steps bring the next face round. */
const SPIN_STEP = FULL_CIRCLE / 12;

export const SPIN_WAYS = ['left', 'right', 'up', 'down'] as const;
export type SpinWay = (typeof SPIN_WAYS)[number];

interface Orbit {
  viewpoint: StoreApi<Viewpoint>;
  drag: PanGesture;
  /** Does what a short drag that way would. */
  spin(way: SpinWay): void;
  away: boolean;
  goHome(): void;
}

/** Spins the view under a finger. Coasting and the way home obey reduced motion. */
export function useOrbit(home: Viewpoint, onShow: boolean): Orbit {
  const yaw = useSharedValue(home.yaw);
  const pitch = useSharedValue(home.pitch);
  const [away, setAway] = useState(false);
  const [viewpoint] = useState(() => createStore(() => home));
  const [lastHome, setLastHome] = useState(home);
  if (home !== lastHome) {
    setLastHome(home);
    setAway(false);
  }

  // Reading a shared value from the JS thread blocks on phones, so the angles are pushed instead.
  const { setState: publish } = viewpoint;
  useAnimatedReaction(
    () => ({ yaw: yaw.get(), pitch: pitch.get() }),
    (now, before) => {
      if (before) scheduleOnRN<[Viewpoint], void>(publish, now);
    }
  );

  useEffect(() => {
    if (!onShow && away) [yaw, pitch].forEach(angle => cancelAnimation(angle));
  }, [onShow, away, yaw, pitch]);

  const drag = useMemo(
    () =>
      Gesture.Pan()
        .minDistance(DRAG_SLOP)
        .activeCursor('grabbing')
        .onStart(() => scheduleOnRN(setAway, true))
        .onChange(({ changeX, changeY }) => {
          yaw.set(yaw.get() + changeX * RADIANS_PER_POINT);
          pitch.set(clamp(pitch.get() + changeY * RADIANS_PER_POINT, -MAX_PITCH, MAX_PITCH));
        })
        .onEnd(({ velocityX, velocityY }) => {
          // withDecay stops below one unit a second, so it is given points and scales them itself.
          const coast = { velocityFactor: RADIANS_PER_POINT };
          yaw.set(withDecay({ ...coast, velocity: velocityX }));
          pitch.set(withDecay({ ...coast, velocity: velocityY, clamp: [-MAX_PITCH, MAX_PITCH] }));
        }),
    [yaw, pitch]
  );

  const spin = useCallback(
    (way: SpinWay) => {
      const now = viewpoint.getState();
      const step = way === 'left' || way === 'up' ? -SPIN_STEP : SPIN_STEP;
      if (way === 'left' || way === 'right') yaw.set(withTiming(now.yaw + step, GLIDE));
      else pitch.set(withTiming(clamp(now.pitch + step, -MAX_PITCH, MAX_PITCH), GLIDE));
      setAway(true);
    },
    [viewpoint, yaw, pitch]
  );

  useEffect(() => {
    const now = viewpoint.getState();
    if (away || now === home) return;
    const laps = Math.round((now.yaw - home.yaw) / FULL_CIRCLE);
    yaw.set(withTiming(home.yaw + laps * FULL_CIRCLE, GLIDE));
    pitch.set(withTiming(home.pitch, GLIDE));
  }, [away, home, viewpoint, yaw, pitch]);

  return { viewpoint, drag, spin, away, goHome: () => setAway(false) };
}
