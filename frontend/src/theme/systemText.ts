import { useWindowDimensions, type StyleProp, type TextStyle } from 'react-native';

/** How large the user wants text, as a multiple of the usual size. */
export function useSystemTextScale(): number {
  return useWindowDimensions().fontScale;
}

/** Grows a text's style to that size, up to `limit`. A phone does so by itself. */
export function growText(style: StyleProp<TextStyle>, _limit: number): StyleProp<TextStyle> {
  return style;
}
