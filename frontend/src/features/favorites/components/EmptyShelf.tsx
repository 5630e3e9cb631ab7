import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button, EmptyState, Heading } from '@/components/ui';
import type { CaseList } from '@/lib/storage';
import { space } from '@/theme';

import { useStarCount } from '../hooks/useMarks';
import type { ShelfChoices } from '../hooks/useShelf';
import { caseIdsOn, NO_FILTERS } from '../shelf';
import { StarterSets } from './StarterSets';

interface Props {
  choices: ShelfChoices;
  list: CaseList | undefined;
  /** Opens the choice of cases for the list on screen. */
  onFillList: () => void;
}

/** Says why there are no rows, and offers the way to get some. */
export function EmptyShelf({ choices, list, onFillList }: Props): ReactNode {
  if (useStarCount() === 0) {
    return (
      <View style={styles.start}>
        <EmptyState
          icon="star"
          title="No favorites yet"
          message="Tap the star on a case to keep it here, with your algorithm and your note."
        >
          <Button
            kind="secondary"
            label="Browse the Library"
            onPress={() => router.dismissTo('/')}
          />
        </EmptyState>
        <Heading title="Or start with a set" />
        <StarterSets />
      </View>
    );
  }
  if (caseIdsOn({ sort: 'mine', listId: list?.id }).length === 0) {
    return (
      <EmptyState
        icon="list"
        title="Nothing in this list yet"
        message="Choose from your favorites, or add any case from its own screen."
      >
        <Button label="Choose cases" onPress={onFillList} />
      </EmptyState>
    );
  }
  return (
    <EmptyState
      icon="search"
      title="No favorites match"
      message="Try other words, or another section or status."
    >
      <Button
        kind="secondary"
        label="Clear search and filters"
        onPress={() => choices.setState(NO_FILTERS)}
      />
    </EmptyState>
  );
}

const styles = StyleSheet.create({ start: { gap: space.md } });
