import { QUIZ_SECTIONS } from '@cube-trainer/core/quiz';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { ActionPanel, Button, Column, EmptyState, Segments } from '@/components/ui';
import { countOf } from '@/lib/countOf';
import { centeredColumn, space } from '@/theme';

import type { CaseChoice } from '../hooks/useCaseChoice';
import { CasePicker } from './CasePicker';

const SECTIONS = QUIZ_SECTIONS.map(section => ({ value: section, label: section }));

const SETS = [
  { value: 'all', label: 'All' },
  { value: 'favorites', label: 'Favorites' },
  { value: 'picked', label: 'Picked' },
] as const;

interface Props {
  choice: CaseChoice;
  onStart: (caseIds: readonly string[]) => void;
}

export function Setup({ choice, onStart }: Props): ReactNode {
  const { section, setName, sets } = choice;
  const caseIds = sets[setName];
  const empty = caseIds.length === 0;
  const remedy = setName === 'picked' ? 'Pick at least one' : 'Star at least one';

  return (
    <>
      <Column>
        <Segments
          label="Section"
          options={SECTIONS}
          value={section}
          onChange={choice.chooseSection}
        />
        <Segments
          role="radio"
          label="Cases"
          options={SETS.map(set => ({ ...set, count: sets[set.value].length }))}
          value={setName}
          onChange={choice.chooseSet}
        />
        {setName === 'picked' ? <CasePicker {...choice} /> : <Introduction {...choice} />}
      </Column>
      <View style={styles.footer}>
        <ActionPanel
          title={countOf(caseIds.length, `${section} case`)}
          detail={empty ? remedy : 'In random order'}
        >
          <Button kind="white" label="Start" disabled={empty} onPress={() => onStart(caseIds)} />
        </ActionPanel>
      </View>
    </>
  );
}

function Introduction({ section, setName, sets }: CaseChoice): ReactNode {
  return sets[setName].length === 0 ? (
    <EmptyState
      icon="star"
      title={`No ${section} favorites yet`}
      message="Star a few cases in the Library, then quiz them here."
    />
  ) : (
    <EmptyState
      icon="help-circle"
      title="Spot the algorithm"
      message="Each case comes with four. Find your preferred one, against the clock."
    />
  );
}

const styles = StyleSheet.create({
  footer: {
    ...centeredColumn,
    paddingHorizontal: space.gutter,
    paddingVertical: space.sm,
  },
});
