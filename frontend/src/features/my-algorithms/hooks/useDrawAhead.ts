import { useRef, useState } from 'react';
import { useWindowDimensions, type ScrollViewProps } from 'react-native';

const ITEMS_A_STEP = 2;
const SCREENS_AHEAD = 3;
const SCROLL_EVENT_MS = 50;

/**
 * The items down to a few screens below the scroll position, and the props of their scroll view.
 * None is taken away again: a virtual list loses its place while a browser hides its screen.
 */
export function useDrawAhead<T>(items: readonly T[]): [drawn: T[], props: ScrollViewProps] {
  const { height } = useWindowDimensions();
  const [count, setCount] = useState(ITEMS_A_STEP);
  const extent = useRef({ scrolled: 0, drawn: 0 });

  function note(change: Partial<typeof extent.current>): void {
    const { scrolled, drawn } = Object.assign(extent.current, change);
    if (drawn - scrolled < SCREENS_AHEAD * height && count < items.length) {
      setCount(count + ITEMS_A_STEP);
    }
  }

  return [
    items.slice(0, count),
    {
      // Content that is stretched to fill the screen would not report its growth.
      contentContainerStyle: { flexGrow: 0 },
      scrollEventThrottle: SCROLL_EVENT_MS,
      onScroll: ({ nativeEvent }) => note({ scrolled: nativeEvent.contentOffset.y }),
      onContentSizeChange: (_width, drawn) => note({ drawn }),
    },
  ];
}
