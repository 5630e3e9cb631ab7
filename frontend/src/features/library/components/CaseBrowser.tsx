import { isBlankQuery } from '@cube-trainer/core';
import { memo, type ReactNode } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { SearchField } from '@/components/ui';
import { space, useTextScale, useWideScreen } from '@/theme';

import type { ChangeFilters } from '../hooks/useFilters';
import { useIsSelecting } from '../selection';
import type { Filters } from '../shelves';
import { CaseGrid } from './CaseGrid';
import { FilterChips } from './FilterChips';
import { GuideButton } from './GuideLinks';
import { LibraryMenu } from './LibraryMenu';
import { SectionSwitcher } from './SectionSwitcher';

interface Props {
  filters: Filters;
  starred: ReadonlySet<string>;
  onChange: ChangeFilters;
}

/** On a narrower screen the search field would cut its hint short. */
const FULL_HINT_WIDTH = 340;
/** On a shorter screen the search field gives way to the bar of actions. */
const SEARCH_AND_SELECT_HEIGHT = 640;

export const CaseBrowser = memo(function CaseBrowser({
  filters,
  starred,
  onChange,
}: Props): ReactNode {
  const wide = useWideScreen();
  const { width, height } = useWindowDimensions();
  const narrow = width / useTextScale() < FULL_HINT_WIDTH;
  const cramped = useIsSelecting() && height < SEARCH_AND_SELECT_HEIGHT && !wide;
  const { query, chip, favoritesOnly } = filters;
  const section = isBlankQuery(query) ? filters.section : undefined;

  return (
    <>
      <View style={[styles.controls, wide && styles.row]}>
        <View style={[styles.row, wide && styles.fill, cramped && styles.hidden]}>
          <View style={styles.fill}>
            <SearchField
              testID="library-search"
              label="Search cases"
              placeholder={narrow ? 'Name or moves' : 'Name, number or moves'}
              value={query}
              onChangeText={text => onChange({ query: text })}
            />
          </View>
          <GuideButton />
        </View>
        <View style={[styles.row, wide && styles.fill]}>
          <View style={styles.fill}>
            <SectionSwitcher
              section={section}
              favoritesOnly={favoritesOnly}
              starred={starred}
              onChange={onChange}
            />
          </View>
          <LibraryMenu />
        </View>
      </View>
      <CaseGrid
        filters={filters}
        starred={starred}
        chips={
          <FilterChips
            section={section}
            chip={chip}
            favoritesOnly={favoritesOnly}
            onChange={onChange}
          />
        }
        onChange={onChange}
      />
    </>
  );
});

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
