export { CUBE_COLORS, STICKER_PALETTES, type Colors } from './colors';
export { centeredColumn, motion, opacity, radius, shadow, size, space } from './sizes';
export { growText } from './systemText';
export { themedStyles, ThemeScope, useTheme } from './ThemeScope';
export { font, FONT_FILES, typeScale, type TextVariant } from './type';
export { asleep, idleOffScreen, longColumn } from './layoutHints';
export {
  MAX_BAR_TEXT_SCALE,
  MAX_TEXT_SCALE,
  useCappedTextScale,
  useLargeText,
  useTextScale,
} from './useTextScale';
export { useWideScreen } from './useWideScreen';
