import { formatMove, moveOf, type WideStyle } from '@cube-trainer/core';
import clamp from 'lodash/clamp';
import { useCallback, useRef, useState, type Ref } from 'react';
import { useWindowDimensions, type ScrollView, type ScrollViewProps } from 'react-native';

import { onContentSize, onSize } from '@/lib/onSize';
import { size, space, typeScale, useTextScale } from '@/theme';

export const GRID_INSET = space.xxs;
/** Above and below a move, to make its line as tall as a touch target. */
export const LEADING = (size.touch - typeScale.heading.lineHeight) / 2;

export const lineHeightAt = (textScale: number): number =>
  typeScale.heading.lineHeight * textScale + 2 * LEADING;

/** What a letter of the widest move takes, and the spaces around that move. */
const LETTER_WIDTH = 13;
const SPACES_WIDTH = 9;

/** How many moves above and below those in view are drawn, ready for a scroll. */
const SPARE_MOVES = 16;

type Scroller = ScrollViewProps & { ref: Ref<ScrollView> };

export interface MoveGrid {
  /** Only the moves from `first` up to `end` need drawing, so a key costs the same at any length. */
  first: number;
  end: number;
  cellOf: (index: number) => { left: number; top: number; width: number; height: number };
  /** Scrolls as little as it takes to show that move. */
  reveal: (index: number) => void;
}

/** Moves stand in equal cells, each a full touch target, so no move's place has to be measured. */
export function useMoveGrid(wideStyle: WideStyle): { scroller: Scroller; grid: MoveGrid } {
  const scale = useTextScale();
  const ref = useRef<ScrollView>(null);
  const scrolled = useRef(0);
  const frame = useRef(0);
  const [room, setRoom] = useState(useWindowDimensions().width - 2 * space.gutter);
  const [roomHeight, setRoomHeight] = useState(size.touch);
  const [topLine, setTopLine] = useState(0);

  const widest = formatMove(moveOf('d', 2), wideStyle).length * LETTER_WIDTH + SPACES_WIDTH;
  const lineWidth = room - 2 * GRID_INSET;
  const columns = Math.max(1, Math.floor(lineWidth / Math.max(size.touch, widest * scale)));
  const width = Math.floor(lineWidth / columns);
  const height = lineHeightAt(scale);

  const reveal = useCallback(
    (index: number) => {
      const top = Math.floor(index / columns) * height;
      const y = clamp(scrolled.current, top + height - roomHeight, top);
      setTopLine(Math.floor(y / height));
      cancelAnimationFrame(frame.current);
      if (y === scrolled.current) return;
      // Android runs a frame's scrolls before its layout, and so would stop short of a new line.
      frame.current = requestAnimationFrame(() => ref.current?.scrollTo({ y, animated: false }));
    },
    [columns, height, roomHeight]
  );

  const spareLines = Math.ceil(SPARE_MOVES / columns);
  return {
    scroller: {
      ref,
      scrollEventThrottle: 16,
      onScroll: ({ nativeEvent: { contentOffset } }) => {
        scrolled.current = contentOffset.y;
        setTopLine(Math.floor(contentOffset.y / height));
      },
      onLayout: onSize(box => setRoomHeight(box.height)),
      onContentSizeChange: onContentSize(content => setRoom(content.width)),
    },
    grid: {
      first: Math.max(0, topLine - spareLines) * columns,
      end: (topLine + Math.ceil(roomHeight / height) + spareLines) * columns,
      cellOf: index => ({
        left: GRID_INSET + (index % columns) * width,
        top: Math.floor(index / columns) * height,
        width,
        height,
      }),
      reveal,
    },
  };
}
