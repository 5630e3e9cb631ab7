import { StyleSheet } from 'react-native';

import type * as phone from './systemText';

const USUAL_SIZE = 16;

/** The font size in the browser's settings, which react-native-web passes over. */
const SCALE = parseFloat(getComputedStyle(document.documentElement).fontSize) / USUAL_SIZE;

export const useSystemTextScale: typeof phone.useSystemTextScale = () => SCALE;

export const growText: typeof phone.growText = (style, limit) => {
  if (SCALE <= 1) return style;
  const { fontSize, lineHeight } = StyleSheet.flatten(style);
  const grown = (size: number | undefined): number | undefined =>
    size && size * Math.min(SCALE, limit);
  return [style, { fontSize: grown(fontSize), lineHeight: grown(lineHeight) }];
};
