import { getCase } from '@cube-trainer/core';
import isEqual from 'lodash/isEqual';
import { memo, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { TILE_GAP } from '../grid';
import type { TileLayout } from '../hooks/useTileLayout';
import type { Shelf } from '../shelves';
import { CaseTile } from './CaseTile';
import { ShelfHeading } from './ShelfHeading';

interface Props {
  shelf: Shelf;
  /** Those that are drawn so far. */
  caseIds: readonly string[];
  layout: TileLayout;
  onOpen: (caseId: string) => void;
}

/** Compared by content, since most keystrokes give the same results as the one before. */
export const TileShelf = memo(function TileShelf({ shelf, caseIds, ...tile }: Props): ReactNode {
  return (
    <>
      <ShelfHeading shelf={shelf} />
      <View style={styles.tiles}>
        {caseIds.map(caseId => (
          <CaseTile
            key={caseId}
            {...tile}
            cubeCase={getCase(caseId)}
            firstLook={shelf.kind === 'first-look'}
          />
        ))}
      </View>
    </>
  );
}, isEqual);

const styles = StyleSheet.create({
  tiles: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    margin: -TILE_GAP / 2,
    marginBottom: TILE_GAP / 2,
  },
});
