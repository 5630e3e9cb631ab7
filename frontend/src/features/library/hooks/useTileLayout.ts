import { useMemo } from 'react';
import { StyleSheet, useWindowDimensions, type ViewStyle } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { idleOffScreen, space, typeScale, useTextScale } from '@/theme';

import { gridSizes, TILE_GAP } from '../grid';

export interface TileLayout {
  picture: number;
  /** A tile with half of the gap around it. */
  cell: ViewStyle;
  cellWithNickname: ViewStyle;
  star: ViewStyle;
}

/** A tile's borders and padding, and the space under its picture. */
const FRAME_HEIGHT = 2 * (1 + space.sm) + space.xs;

export function useTileLayout(): TileLayout {
  const { left, right } = useSafeAreaInsets();
  const textScale = useTextScale();
  const { percent, picture } = gridSizes(useWindowDimensions().width - left - right, textScale);

  return useMemo(() => {
    // With any other height, the grid would shift as its tiles come into sight.
    const height = picture + FRAME_HEIGHT + typeScale.label.lineHeight * textScale;
    const styles = StyleSheet.create({
      cell: { width: `${percent}%`, padding: TILE_GAP / 2, ...idleOffScreen(height) },
      cellWithNickname: idleOffScreen(height + typeScale.tiny.lineHeight * textScale),
      star: { position: 'absolute', top: picture + TILE_GAP / 2, right: 0 },
    });
    return { picture, ...styles };
  }, [percent, picture, textScale]);
}
