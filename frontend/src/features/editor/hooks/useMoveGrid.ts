import { formatMove, moveOf, type WideStyle } from '@cube-trainer/core';
import clamp from 'lodash/clamp';
import { useCallback, useRef, useState, type Ref } from 'react';
import { useWindowDimensions, type ScrollView, type ScrollViewProps } from 'react-native';

import { size, space, typeScale, useTextScale } from '@/theme';

export const GRID_INSET = space.xxs;
/** Above and below a move, to make its line as tall as a touch target. */
export const LEADING = (size.touch - typeScale.heading.lineHeight) / 2;

export const lineHeightAt = (textScale: number): number =>
  typeScale.heading.lineHeight * textScale + 2 * LEADING;

/** What a letter of the widest move takes, and the spaces around that move. */
const LETTER_WIDTH = 13;
const SPACES_WIDTH = 9;

interface MoveGrid {
  scroller: ScrollViewProps & { ref: Ref<ScrollView> };
  cellOf: (index: number) => { left: number; top: number; width: number; height: number };
  /** Scrolls as little as it takes to show that move. */
  reveal: (index: number) => void;
}

/** Moves stand in equal cells, each a full touch target, so no move's place has to be measured. */
export function useMoveGrid(wideStyle: WideStyle): MoveGrid {
  const scale = useTextScale();
  const ref = useRef<ScrollView>(null);
  const scrolled = useRef(0);
  const [room, setRoom] = useState(useWindowDimensions().width - 2 * space.gutter);
  const [roomHeight, setRoomHeight] = useState(size.touch);

  const widest = formatMove(moveOf('d', 2), wideStyle).length * LETTER_WIDTH + SPACES_WIDTH;
  const lineWidth = room - 2 * GRID_INSET;
  const columns = Math.max(1, Math.floor(lineWidth / Math.max(size.touch, widest * scale)));
  const width = Math.floor(lineWidth / columns);
  const height = lineHeightAt(scale);

  const reveal = useCallback(
    (index: number) => {
      const top = Math.floor(index / columns) * height;
      const y = clamp(scrolled.current, top + height - roomHeight, top);
      // Android runs a frame's scrolls before its layout, and so would stop short of a new line.
      if (y !== scrolled.current)
        requestAnimationFrame(() => ref.current?.scrollTo({ y, animated: false }));
    },
    [columns, height, roomHeight]
  );

  return {
    scroller: {
      ref,
      scrollEventThrottle: 16,
      onScroll: event => (scrolled.current = event.nativeEvent.contentOffset.y),
      onLayout: event => setRoomHeight(event.nativeEvent.layout.height),
      // A browser gives a screen no size while another covers it.
      onContentSizeChange: contentWidth => contentWidth > 0 && setRoom(contentWidth),
    },
    cellOf: index => ({
      left: GRID_INSET + (index % columns) * width,
      top: Math.floor(index / columns) * height,
      width,
      height,
    }),
    reveal,
  };
}
