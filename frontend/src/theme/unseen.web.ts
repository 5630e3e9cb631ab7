import type { ViewStyle } from 'react-native';

/** It is neither painted nor reached by the Tab key, yet keeps its layout and scroll position. */
export const asleep = { contentVisibility: 'hidden' } as ViewStyle;
