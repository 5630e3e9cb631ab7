import { memo, useEffect, useRef, type ReactNode } from 'react';
import { FlatList, StyleSheet, View } from 'react-native';
import { useStore } from 'zustand';

import { Chip } from '@/components/ui';
import { lists, useRecord, type CaseList } from '@/lib/storage';
import { size, space } from '@/theme';

import { useCountInList, useLists } from '../hooks/useLists';
import { useStarCount } from '../hooks/useMarks';
import type { ShelfChoices } from '../hooks/useShelf';
import { ALL_CASE_IDS } from '../records/order';

interface Props {
  choices: ShelfChoices;
  onAdd: () => void;
}

const CHIPS_ON_A_PHONE = 3;

/** "All" and the user's lists. The button for a new one stays in sight while they scroll. */
export function ListChips({ choices, onAdd }: Props): ReactNode {
  const all = useLists();
  const scroller = useRef<FlatList<CaseList>>(null);

  // A new list is the first, and the chosen one.
  const firstId = all[0]?.id;
  useEffect(() => scroller.current?.scrollToOffset({ offset: 0, animated: false }), [firstId]);

  return (
    <View role="group" aria-label="Lists" style={styles.row}>
      <FlatList
        ref={scroller}
        horizontal
        data={all}
        ListHeaderComponent={<AllChip choices={choices} />}
        renderItem={({ item }) => <ListChip list={item} choices={choices} />}
        initialNumToRender={CHIPS_ON_A_PHONE}
        windowSize={3}
        showsHorizontalScrollIndicator={false}
        keyboardShouldPersistTaps="handled"
        style={styles.scroller}
        contentContainerStyle={styles.chips}
      />
      <Chip icon="plus" aria-label="New list" onPress={onAdd} />
    </View>
  );
}

function AllChip({ choices }: Pick<Props, 'choices'>): ReactNode {
  const chosen = useRecord(
    lists,
    useStore(choices, ({ listId }) => listId ?? '')
  );
  return <ChoiceChip choices={choices} label="All" count={useStarCount()} selected={!chosen} />;
}

function ListChip({ list, choices }: Pick<Props, 'choices'> & { list: CaseList }): ReactNode {
  return (
    <ChoiceChip
      choices={choices}
      listId={list.id}
      label={list.name}
      count={useCountInList(list.id, ALL_CASE_IDS)}
      selected={useStore(choices, ({ listId }) => listId === list.id)}
    />
  );
}

interface ChoiceProps extends Pick<Props, 'choices'> {
  listId?: string;
  label: string;
  count: number;
  selected: boolean;
}

const ChoiceChip = memo(function ChoiceChip({ choices, listId, ...chip }: ChoiceProps): ReactNode {
  return <Chip {...chip} onPress={() => choices.setState({ listId })} style={styles.chip} />;
});

const styles = StyleSheet.create({
  row: { flexDirection: 'row', gap: space.xs, marginLeft: -space.gutter },
  scroller: { flexGrow: 0 },
  chips: { paddingLeft: space.gutter - space.xs },
  chip: { maxWidth: size.column / 3, marginHorizontal: space.xs },
});
