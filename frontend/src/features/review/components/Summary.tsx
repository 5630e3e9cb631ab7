import xor from 'lodash/xor';
import { useState, type ReactNode, type Ref } from 'react';
import type { View } from 'react-native';

import { Button, Card, Column, EmptyState, Text } from '@/components/ui';
import { CaseCheckbox, markCases, useUnlearned } from '@/features/favorites';
import { countOf } from '@/lib/countOf';

import { triesAt, type Round } from '../round';
import { Footer } from './Footer';

interface Props {
  round: Round;
  mainButton: Ref<View>;
  onRestart: () => void;
  onLeave: () => void;
}

/** How the round went. The cases that were got at once are ticked, ready to be marked as learned. */
export function Summary({ round, mainButton, onRestart, onLeave }: Props): ReactNode {
  const { caseIds } = round;
  const atOnce = caseIds.filter(id => triesAt(round, id) === 1);
  const unlearned = useUnlearned(caseIds);
  const [ticked, setTicked] = useState(atOnce);
  const toMark = unlearned.filter(id => ticked.includes(id));

  const done = { label: 'Done', onPress: onLeave };
  const mark = toMark.length > 0 && {
    label: `Mark ${toMark.length} as learned`,
    onPress: () => void markCases(toMark, 'learned'),
  };

  return (
    <>
      <Column>
        <EmptyState
          icon="award"
          title="Round complete"
          message={`${atOnce.length} of ${caseIds.length} on the first try`}
        >
          <Button kind="secondary" icon="repeat" label="Another round" onPress={onRestart} />
        </EmptyState>
        <Card flush>
          {caseIds.map(id => {
            const tries = triesAt(round, id);
            const learned = !unlearned.includes(id);
            return (
              <CaseCheckbox
                key={id}
                caseId={id}
                checked={learned || ticked.includes(id)}
                settled={learned}
                onToggle={() => setTicked(xor(ticked, [id]))}
              >
                <Text variant="caption" tone="dim">
                  {tries === 1 ? 'First try' : countOf(tries, 'try', 'tries')}
                  {learned && ' · Learned'}
                </Text>
              </CaseCheckbox>
            );
          })}
        </Card>
      </Column>
      <Footer ref={mainButton} main={mark || done} other={mark && done} />
    </>
  );
}
