import type { ViewStyle } from 'react-native';

import type * as phone from './unseen';

/** It is neither painted nor reached by the Tab key, yet keeps its layout and scroll position. */
export const asleep = { contentVisibility: 'hidden' } as typeof phone.asleep;

/** Far off screen it is not laid out or painted, though keyboards and screen readers reach it. */
export const idleOffScreen: typeof phone.idleOffScreen = height =>
  ({ contentVisibility: 'auto', containIntrinsicHeight: `auto ${height}px` }) as ViewStyle;
