import { useMemo } from 'react';
import { StyleSheet, useWindowDimensions, type StyleProp, type ViewStyle } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { idleOffScreen, space, typeScale, useCappedTextScale, useTextScale } from '@/theme';

import { gridSizes, TILE_GAP } from '../grid';

export interface TileLayout {
  picture: number;
  /** For a tile with half of the gap around it. */
  cellFor: (nickname: string | undefined) => StyleProp<ViewStyle>;
  star: ViewStyle;
}

/** A tile's borders and padding, and the space under its picture. */
const FRAME_HEIGHT = 2 * (1 + space.sm) + space.xs;
/** A longer nickname may take a second line. */
const SHORT_NICKNAME = 13;

export function useTileLayout(): TileLayout {
  const { left, right } = useSafeAreaInsets();
  const textScale = useTextScale();
  const nicknameLine = typeScale.tiny.lineHeight * useCappedTextScale();
  const { percent, picture } = gridSizes(useWindowDimensions().width - left - right, textScale);

  return useMemo(() => {
    const height = picture + FRAME_HEIGHT + typeScale.label.lineHeight * textScale;
    const styles = StyleSheet.create({
      cell: { width: `${percent}%`, padding: TILE_GAP / 2 },
      plain: idleOffScreen(height),
      nicknamed: idleOffScreen(height + nicknameLine),
      star: { position: 'absolute', top: picture + TILE_GAP / 2, right: 0 },
    });
    // A tile that idles at the wrong height shifts the grid as it comes into sight.
    const cellFor: TileLayout['cellFor'] = nickname => [
      styles.cell,
      nickname === undefined ? styles.plain : nickname.length <= SHORT_NICKNAME && styles.nicknamed,
    ];
    return { picture, cellFor, star: styles.star };
  }, [nicknameLine, percent, picture, textScale]);
}
