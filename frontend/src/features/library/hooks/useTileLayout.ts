import { useMemo } from 'react';
import { StyleSheet, useWindowDimensions, type ViewStyle } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { idleOffScreen, size, useTextScale } from '@/theme';

import { gridSizes, TILE_GAP } from '../grid';

export interface TileLayout {
  picture: number;
  /** A tile with half of the gap around it. */
  cell: ViewStyle;
  star: ViewStyle;
}

export function useTileLayout(): TileLayout {
  const { left, right } = useSafeAreaInsets();
  const room = useWindowDimensions().width - left - right;
  const { percent, picture } = gridSizes(room, useTextScale());
  return useMemo(
    () => ({
      picture,
      ...StyleSheet.create({
        cell: {
          width: `${percent}%`,
          padding: TILE_GAP / 2,
          ...idleOffScreen(picture + size.touch),
        },
        star: { position: 'absolute', top: picture + TILE_GAP / 2, right: 0 },
      }),
    }),
    [percent, picture]
  );
}
