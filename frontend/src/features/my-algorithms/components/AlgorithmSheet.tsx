import { router } from 'expo-router';
import countBy from 'lodash/countBy';
import groupBy from 'lodash/groupBy';
import { Fragment, useMemo, type ReactNode } from 'react';

import { Button, Column, EmptyState, Heading, Text } from '@/components/ui';
import { countOf } from '@/lib/countOf';
import { choices, useRecords, variants } from '@/lib/storage';
import { useGrowingList } from '@/lib/useGrowingList';
import { useReach } from '@/lib/useReach';
import { size } from '@/theme';

import { entriesOf, type Entry } from '../entries';
import { EntryCard } from './EntryCard';

const PACE = { atOnce: 1, aFrame: 1 };

const leastHeightOf = ({ sources }: Entry): number => size.touch * (1 + sources.length);
const caseIdOf = ({ cubeCase }: Entry): string => cubeCase.id;
const GROWTH = { keyOf: caseIdOf, subject: 'all' };
const sectionOf = ({ cubeCase }: Entry): string => cubeCase.section;

export function AlgorithmSheet(): ReactNode {
  const chosen = useRecords(choices);
  const own = useRecords(variants);
  const entries = useMemo(() => entriesOf(chosen, own), [chosen, own]);
  const trail = useMemo(() => entries.map(caseIdOf), [entries]);
  const { items, scrolling } = useReach(entries, leastHeightOf);
  const drawn = useGrowingList(items, PACE, GROWTH);
  const counts = countBy(entries, sectionOf);

  return (
    <Column {...scrolling}>
      {Object.entries(groupBy(drawn, sectionOf)).map(([section, listed]) => (
        <Fragment key={section}>
          <Heading title={section}>
            <Text variant="caption" tone="dim">
              {countOf(counts[section]!, 'case')}
            </Text>
          </Heading>
          {listed.map(entry => (
            <EntryCard key={caseIdOf(entry)} entry={entry} trail={trail} />
          ))}
        </Fragment>
      ))}
      {entries.length === 0 && (
        <EmptyState
          icon="book-open"
          title="No algorithms of your own yet"
          message="Open a case to choose a preferred algorithm or add a variant, and it appears here."
        >
          <Button label="Go to the Library" onPress={() => router.dismissTo('/')} />
        </EmptyState>
      )}
    </Column>
  );
}
