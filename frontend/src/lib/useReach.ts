import sumBy from 'lodash/sumBy';
import takeWhile from 'lodash/takeWhile';
import { useState } from 'react';
import { useWindowDimensions, type ScrollViewProps } from 'react-native';

const SCREENS_AT_FIRST = 1.5;
const EVERY_FRAME_MS = 16;

interface Reach<T> {
  items: T[];
  extendTo: (index: number) => void;
  /** For the list's scroll view. */
  scrolling: ScrollViewProps;
}

function downTo<T>(depth: number, items: readonly T[], heightOf: (item: T) => number): T[] {
  let top = 0;
  return takeWhile(items, item => (top += heightOf(item)) - heightOf(item) < depth);
}

/**
 * The start of a long list, and more of it as it is scrolled. Unlike a virtual list it takes none
 * back, so it keeps a carried row, the Tab order, and its place while a browser hides its screen.
 * A new `subject` starts it over.
 */
export function useReach<T>(
  items: readonly T[],
  leastHeightOf: (item: T) => number,
  subject?: unknown
): Reach<T> {
  const screen = useWindowDimensions().height;
  const [deepest, setDeepest] = useState({ subject, depth: 0 });
  const depth = deepest.subject === subject ? deepest.depth : 0;
  const setDepth = (to: number): void => setDeepest({ subject, depth: to });
  return {
    items: downTo(depth + SCREENS_AT_FIRST * screen, items, leastHeightOf),
    extendTo: index => setDepth(Math.max(depth, sumBy(items.slice(0, index), leastHeightOf))),
    scrolling: {
      scrollEventThrottle: EVERY_FRAME_MS,
      onScroll({ nativeEvent: { contentOffset } }) {
        if (contentOffset.y > depth) setDepth(contentOffset.y + screen);
      },
    },
  };
}
