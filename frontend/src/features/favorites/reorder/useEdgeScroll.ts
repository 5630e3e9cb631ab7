import { useCallback, useEffect, useRef, type RefObject } from 'react';
import type { ScrollView, View } from 'react-native';
import {
  clamp,
  scrollTo,
  useAnimatedRef,
  useFrameCallback,
  useScrollOffset,
  useSharedValue,
  type AnimatedRef,
  type FrameInfo,
  type SharedValue,
} from 'react-native-reanimated';

import { scrollSpeedAt, type Edges } from './dragGeometry';

export interface Finger {
  /** On screen. */
  y: number;
  /** Since it took hold. */
  moved: number;
}

export interface EdgeScroll {
  /** For a view that is exactly as large as the list. */
  frameRef: RefObject<View | null>;
  listRef: AnimatedRef<ScrollView>;
  scrollY: SharedValue<number>;
  contentHeight: SharedValue<number>;
}

/** A stalled frame must not throw the list a long way. */
const LONGEST_FRAME_MS = 50;

/** Scrolls a list while a dragging finger rests near its top or bottom. */
export function useEdgeScroll(finger: SharedValue<Finger>, dragging: boolean): EdgeScroll {
  const frameRef = useRef<View>(null);
  const listRef = useAnimatedRef<ScrollView>();
  const scrollY = useScrollOffset(listRef);
  const contentHeight = useSharedValue(0);
  const edges = useSharedValue<Edges | null>(null);

  const step = useCallback(
    ({ timeSincePreviousFrame }: FrameInfo) => {
      'worklet';
      const frame = edges.get();
      if (!frame) return;
      const { y, moved } = finger.get();
      const speed = scrollSpeedAt(frame, y);
      // A row that is picked up near an edge stays put until it is pulled toward that edge.
      if (speed * moved <= 0) return;
      const distance = speed * Math.min(timeSincePreviousFrame ?? 0, LONGEST_FRAME_MS);
      const end = Math.max(0, contentHeight.get() - (frame.bottom - frame.top));
      scrollTo(listRef, 0, clamp(scrollY.get() + distance, 0, end), false);
    },
    [contentHeight, edges, finger, listRef, scrollY]
  );
  const frames = useFrameCallback(step, false);

  useEffect(() => {
    if (!dragging) return;
    frameRef.current?.measureInWindow((_x, top, _width, height) =>
      edges.set({ top, bottom: top + height })
    );
    frames.setActive(true);
    return () => frames.setActive(false);
  }, [dragging, edges, frames]);

  return { frameRef, listRef, scrollY, contentHeight };
}
