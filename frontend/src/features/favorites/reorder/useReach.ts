import { useState } from 'react';
import { useWindowDimensions, type ScrollViewProps } from 'react-native';

export const SHORTEST_ROW = 100;
const SPARE_ROWS = 4;

interface Reach {
  /** How many rows to draw. */
  rows: number;
  reachRow: (index: number) => void;
  onScroll: ScrollViewProps['onScroll'];
}

/**
 * A list opens with a screen of rows, and draws more as it is scrolled. It takes none back: a row
 * must not unmount while it is carried, and a gap in place of reordered rows gets the wrong height.
 */
export function useReach(): Reach {
  const screenful = Math.ceil(useWindowDimensions().height / SHORTEST_ROW);
  const [farthest, setFarthest] = useState(0);
  const reachRow = (index: number): void => setFarthest(before => Math.max(before, index));
  return {
    rows: farthest + screenful + SPARE_ROWS,
    reachRow,
    onScroll({ nativeEvent }) {
      const passed = Math.ceil(nativeEvent.contentOffset.y / SHORTEST_ROW);
      if (passed > farthest) reachRow(passed + screenful);
    },
  };
}
