import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Chip, ChipRow, SearchField } from '@/components/ui';
import { space } from '@/theme';

import type { ShelfState } from '../hooks/useShelf';
import { STATUS_LOOKS } from '../records/status';
import { SORT_LABELS } from './FilterSheet';
import { ListChips } from './ListChips';
import { PracticePanel } from './PracticePanel';

interface Props {
  shelf: ShelfState;
  onNewList: () => void;
}

const HINTS = ['Name, moves or note', 'Name or note'];

/** What stands above the rows and scrolls with them. */
export function ShelfHeader({ shelf, onNewList }: Props): ReactNode {
  const { caseIds, list, filters, setFilters, showList } = shelf;
  return (
    <View style={styles.header}>
      <SearchField
        label="Search favorites"
        hints={HINTS}
        value={filters.query ?? ''}
        onChangeText={query => setFilters({ ...filters, query })}
      />
      <View>
        <ListChips chosenId={list?.id} onChoose={showList} onAdd={onNewList} />
        <ChoicesInForce shelf={shelf} />
      </View>
      {caseIds.length > 0 && <PracticePanel caseIds={caseIds} />}
    </View>
  );
}

/** What was chosen in the filter sheet, so that it is plain why rows or their handles are missing. */
function ChoicesInForce({ shelf }: Pick<Props, 'shelf'>): ReactNode {
  const { sort, sortBy, filters, setFilters } = shelf;
  const { section, status } = filters;
  if (!section && !status && sort === 'mine') return null;

  const chip = (label: string, clear: () => void): ReactNode => (
    <Chip icon="x" label={label} aria-label={`Clear ${label}`} onPress={clear} />
  );
  return (
    <ChipRow>
      {section && chip(section, () => setFilters({ ...filters, section: undefined }))}
      {status &&
        chip(STATUS_LOOKS[status].label, () => setFilters({ ...filters, status: undefined }))}
      {sort !== 'mine' && chip(SORT_LABELS[sort], () => sortBy('mine'))}
    </ChipRow>
  );
}

const styles = StyleSheet.create({ header: { gap: space.xs + space.xxs, paddingTop: space.md } });
