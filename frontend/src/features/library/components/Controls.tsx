import type { ReactNode } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { SearchField } from '@/components/ui';
import { space, useWideScreen } from '@/theme';

import { useChangeFilters, useFilter } from '../hooks/useFilters';
import { selection } from '../selection';
import { GuideButton } from './GuideLinks';
import { LibraryMenu } from './LibraryMenu';
import { SectionSwitcher } from './SectionSwitcher';

/** On a shorter screen the search field gives way to the bar of actions. */
const SEARCH_AND_SELECT_HEIGHT = 640;
const HINTS = ['Name, number or moves', 'Name or moves'];

/** What stays in place above the grid. */
export function Controls(): ReactNode {
  const wide = useWideScreen();
  const { height } = useWindowDimensions();
  const cramped = selection.useIsSelecting() && height < SEARCH_AND_SELECT_HEIGHT && !wide;

  return (
    <View style={[styles.controls, wide && styles.row]}>
      <View style={[styles.row, wide && styles.fill, cramped && styles.hidden]}>
        <View style={styles.fill}>
          <CaseSearch />
        </View>
        <GuideButton />
      </View>
      <View style={[styles.row, wide && styles.fill]}>
        <View style={styles.fill}>
          <SectionSwitcher />
        </View>
        <LibraryMenu />
      </View>
    </View>
  );
}

function CaseSearch(): ReactNode {
  const change = useChangeFilters();
  return (
    <SearchField
      testID="library-search"
      label="Search cases"
      hints={HINTS}
      value={useFilter(({ query }) => query)}
      onChangeText={query => change({ query })}
    />
  );
}

const styles = StyleSheet.create({
  controls: {
    gap: space.sm,
    paddingHorizontal: space.gutter,
    paddingTop: space.md,
    paddingBottom: space.xs + space.xxs,
  },
  row: { flexDirection: 'row', alignItems: 'center', gap: space.sm },
  hidden: { display: 'none' },
  fill: { flex: 1 },
});
