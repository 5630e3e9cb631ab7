import type { ReactNode, RefObject } from 'react';
import { StyleSheet, View, type ScrollView } from 'react-native';

import { TapShield } from '@/components/ui';
import { useGrowingList } from '@/lib/useGrowingList';
import { useRewind } from '@/lib/useRewind';
import { longColumn } from '@/theme';

import { byShelf, type Tile } from '../grid';
import { useFilter } from '../hooks/useFilters';
import type { TileLayout } from '../hooks/useTileLayout';
import { sectionShown, type Filters } from '../shelves';
import { GuideInvitation } from './GuideLinks';
import { TileShelf } from './TileShelf';

interface Props {
  filters: Filters;
  tiles: readonly Tile[];
  layout: TileLayout;
  empty: ReactNode;
  scrollerRef: RefObject<ScrollView | null>;
  onOpen: (caseId: string) => void;
}

const PACE = { atOnce: 3, aFrame: 3 };

const keyOf = ({ key }: Tile): string => key;

const isTheBeginning = (filters: Filters): boolean =>
  sectionShown(filters) === 'F2L' && !filters.chip && !filters.favoritesOnly;

/** Draws the tiles a few each frame. */
export function Shelves({ filters, tiles, empty, scrollerRef, ...shared }: Props): ReactNode {
  const drawn = useGrowingList(tiles, PACE, { keyOf, subject: filters });
  // The tiles of earlier filters may stay for a frame or two, and must not jump meanwhile.
  const drawnFor = drawn[0]?.filters;
  useRewind(scrollerRef, drawnFor);

  if (!drawnFor) return empty;
  return (
    <View style={styles.longColumn}>
      {isTheBeginning(drawnFor) && <GuideInvitation />}
      {byShelf(drawn).map(({ shelf, caseIds }) => (
        <TileShelf key={shelf.name} shelf={shelf} caseIds={caseIds} {...shared} />
      ))}
      <ShieldIfOutdated filters={drawnFor} />
    </View>
  );
}

function ShieldIfOutdated({ filters }: { filters: Filters }): ReactNode {
  return useFilter(latest => latest !== filters) && <TapShield />;
}

const styles = StyleSheet.create({ longColumn });
