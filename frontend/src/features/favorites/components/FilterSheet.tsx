import { CASE_SECTIONS } from '@cube-trainer/core';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useStore } from 'zustand';

import { Button, Segments, Sheet, Text } from '@/components/ui';
import { countOf } from '@/lib/countOf';
import type { FavoritesSort } from '@/lib/storage';
import { space } from '@/theme';

import type { ShelfChoices } from '../hooks/useShelf';
import { STATUS_OPTIONS } from '../records/status';

export const SORT_LABELS: Record<FavoritesSort, string> = {
  mine: 'My order',
  newest: 'Newest',
  library: 'Library order',
};

const ALL = { value: undefined, label: 'All' };
const SORTS = Object.entries(SORT_LABELS).map(([sort, label]) => ({
  value: sort as FavoritesSort,
  label,
}));
const SECTIONS = [ALL, ...CASE_SECTIONS.map(value => ({ value, label: value }))];

interface Props {
  choices: ShelfChoices;
  count: number;
  onClose: () => void;
}

export function FilterSheet({ choices, count, onClose }: Props): ReactNode {
  const shelf = useStore(choices);
  return (
    <Sheet visible title="Sort and filter" onClose={onClose}>
      <Choice
        label="Sort by"
        options={SORTS}
        value={shelf.sort}
        onChange={sort => choices.setState({ sort })}
      />
      <Choice
        label="Section"
        options={SECTIONS}
        value={shelf.section}
        onChange={section => choices.setState({ section })}
      />
      <Choice
        label="Status"
        options={[ALL, ...STATUS_OPTIONS]}
        value={shelf.status}
        onChange={status => choices.setState({ status })}
      />
      <Button label={`Show ${countOf(count, 'case')}`} onPress={onClose} />
    </Sheet>
  );
}

function Choice<T>(props: Parameters<typeof Segments<T>>[0]): ReactNode {
  return (
    <View style={styles.choice}>
      <Text variant="label">{props.label}</Text>
      <Segments role="radio" {...props} />
    </View>
  );
}

const styles = StyleSheet.create({ choice: { gap: space.xs } });
