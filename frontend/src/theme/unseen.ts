import type { ViewStyle } from 'react-native';

/** For a view that stays mounted behind another. A phone's navigator takes it away by itself. */
export const asleep: ViewStyle = {};
