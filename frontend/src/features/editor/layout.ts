import { size, space } from '@/theme';

import { KEY_ROWS } from './keypad/keys';

/** On a `short` screen the preview stands beside the moves, and on a `wide` one beside everything. */
export type Layout = 'short' | 'tall' | 'wide';

/** Of the keyboard, and on a wide screen of the column above it. */
export const KEYBOARD_WIDTH = size.touch * 9.5;

export const KEYBOARD_MARGIN: Record<Layout, number> = {
  short: space.xxs,
  tall: space.sm,
  wide: space.gutter,
};

/** With its handle, which a short screen has at the side of the keys. */
export function keyboardHeight(layout: Layout): number {
  return layout === 'short'
    ? KEY_ROWS.length * size.touch + space.sm
    : KEY_ROWS.length * (size.touch + space.xs) + size.touch + space.sm;
}

/** The height from which the preview fits above two lines of moves. */
export const ROOM_TO_STACK = 720;
/** The part of that room which grows with the user's text size. */
const ROOM_FOR_TEXT = 200;

/** `height` is what lies between the status bar and the home bar. */
export function phoneLayout(height: number, fontScale: number): Layout {
  return height < ROOM_TO_STACK + ROOM_FOR_TEXT * (fontScale - 1) ? 'short' : 'tall';
}
