import { isBlankQuery } from '@cube-trainer/core';
import { useScrollToTop } from 'expo-router';
import identity from 'lodash/identity';
import {
  useDeferredValue,
  useLayoutEffect,
  useMemo,
  useRef,
  type ReactElement,
  type ReactNode,
} from 'react';
import { Platform, StyleSheet, useWindowDimensions, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { useGrowingList } from '@/lib/useGrowingList';
import { space, useTextScale } from '@/theme';

import { gridSizes, rowsOf } from '../grid';
import type { ChangeFilters } from '../hooks/useFilters';
import { useOpenCase } from '../hooks/useOpenCase';
import { shelvesFor, type Filters } from '../shelves';
import { GuideInvitation } from './GuideLinks';
import { NothingShown } from './NothingShown';
import { RowList } from './RowList';
import type { RowListHandle } from './RowList.types';
import { TileRow } from './TileRow';

interface Props {
  filters: Filters;
  starred: ReadonlySet<string>;
  chips: ReactElement;
  onChange: ChangeFilters;
}

/** In rows. Two don't always fit in a frame. */
const PACE = { atOnce: 1, aFrame: 1 };

/**
 * In a browser the controls answer in one frame and the tiles follow in the next. FlashList can't
 * wait so: it forgets rows as it renders, and throws if one reports its layout while React pauses.
 */
const useNextFrame: <T>(value: T) => T = Platform.OS === 'web' ? useDeferredValue : identity;

export function CaseGrid({ filters: latest, starred, chips, onChange }: Props): ReactNode {
  const filters = useNextFrame(latest);
  const { width } = useWindowDimensions();
  const textScale = useTextScale();
  const { left, right } = useSafeAreaInsets();
  const room = width - left - right;
  const sizes = useMemo(() => gridSizes(room, textScale), [room, textScale]);

  const shelves = useMemo(() => shelvesFor(filters, starred), [filters, starred]);
  const allRows = useMemo(() => rowsOf(shelves, sizes.columns), [shelves, sizes]);
  const rows = useGrowingList(allRows, PACE, filters);
  const open = useOpenCase(shelves);

  const { section, query, chip, favoritesOnly } = filters;
  const atTheBeginning = section === 'F2L' && isBlankQuery(query) && !chip && !favoritesOnly;

  const list = useRef<RowListHandle>(null);
  useScrollToTop(list);
  useLayoutEffect(() => list.current?.scrollToTop(), [filters]);

  return (
    <RowList
      ref={list}
      rows={rows.map((row, place) => (
        <TileRow key={place} {...row} sizes={sizes} onOpen={open} />
      ))}
      header={
        <View style={styles.header}>
          {chips}
          {atTheBeginning && <GuideInvitation />}
        </View>
      }
      empty={<NothingShown filters={filters} starred={starred} onChange={onChange} />}
      contentStyle={styles.content}
    />
  );
}

const styles = StyleSheet.create({
  header: { gap: space.xs },
  content: { paddingHorizontal: space.gutter, paddingBottom: space.sm },
});
