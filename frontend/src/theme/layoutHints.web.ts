import type { ViewStyle } from 'react-native';

import type * as phone from './layoutHints';

/** It is neither painted nor reached by the Tab key, yet keeps its layout and scroll position. */
export const asleep = { contentVisibility: 'hidden' } as typeof phone.asleep;

/**
 * Far off screen it is not laid out or painted, though keyboards and screen readers reach it.
 * The margin lets its shadow and focus ring show.
 */
export const idleOffScreen: typeof phone.idleOffScreen = height =>
  ({
    contentVisibility: 'auto',
    containIntrinsicHeight: `auto ${height}px`,
    overflowClipMargin: '4px',
  }) as ViewStyle;

/** A flex box measures all its items again when one of them changes. A block does not. */
export const longColumn: object = { display: 'block' };
