import { memo, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useStore } from 'zustand';

import { Chip, ChipRow, SearchField } from '@/components/ui';
import { space } from '@/theme';

import type { ShelfChoices } from '../hooks/useShelf';
import { STATUS_LOOKS } from '../records/status';
import type { Shelf } from '../shelf';
import { SORT_LABELS } from './FilterSheet';
import { ListChips } from './ListChips';
import type { OpenSheet } from './ShelfSheets';

interface Props {
  choices: ShelfChoices;
}

const HINTS = ['Name, moves or note', 'Name or note'];

/** What stands above the rows and scrolls with them. */
export const ShelfControls = memo(function ShelfControls({
  choices,
  onOpen,
}: Props & { onOpen: OpenSheet }): ReactNode {
  return (
    <View style={styles.controls}>
      <ShelfSearch choices={choices} />
      <View>
        <ListChips choices={choices} onAdd={() => onOpen('new-list')} />
        <ChoicesInForce choices={choices} />
      </View>
    </View>
  );
});

function ShelfSearch({ choices }: Props): ReactNode {
  return (
    <SearchField
      label="Search favorites"
      hints={HINTS}
      value={useStore(choices, ({ query }) => query ?? '')}
      onChangeText={query => choices.setState({ query })}
    />
  );
}

/** What was chosen in the filter sheet, so that it is plain why rows or their handles are missing. */
function ChoicesInForce({ choices }: Props): ReactNode {
  const { section, status, sort } = useStore(choices);
  if (!section && !status && sort === 'mine') return null;

  const chip = (label: string, cleared: Partial<Shelf>): ReactNode => (
    <Chip
      icon="x"
      label={label}
      aria-label={`Clear ${label}`}
      onPress={() => choices.setState(cleared)}
    />
  );
  return (
    <ChipRow>
      {section && chip(section, { section: undefined })}
      {status && chip(STATUS_LOOKS[status].label, { status: undefined })}
      {sort !== 'mine' && chip(SORT_LABELS[sort], { sort: 'mine' })}
    </ChipRow>
  );
}

const GAP = space.xs + space.xxs;

const styles = StyleSheet.create({
  controls: { gap: GAP, paddingTop: space.md, paddingBottom: GAP },
});
