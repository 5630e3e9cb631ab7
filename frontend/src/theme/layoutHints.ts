import type { ViewStyle } from 'react-native';

/** For a view that stays mounted behind another. A phone's navigator takes it away by itself. */
export const asleep: ViewStyle = {};

/** For an item of a long list, which is about this tall. A phone draws none that is off screen. */
export function idleOffScreen(_height: number): ViewStyle {
  return {};
}

/** For a view that only stacks many others, with no gap. */
export const longColumn: ViewStyle = {};
