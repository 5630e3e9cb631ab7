import { formatTime, getCase } from '@cube-trainer/core';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button, Card, Column, EmptyState, Heading, Text } from '@/components/ui';
import { CasePicture } from '@/features/pictures';
import { useRatingPrompt } from '@/features/support';
import { useStandingBests } from '@/features/times';
import { size, space } from '@/theme';

import type { Answer } from '../round';
import { Opening } from './Opening';

interface Props {
  answers: readonly Answer[];
  onRestart: () => void;
  onLeave: () => void;
}

export function Summary({ answers, onRestart, onLeave }: Props): ReactNode {
  const right = answers.filter(({ correct }) => correct).length;
  const bests = useStandingBests(answers.map(({ newBest }) => newBest));
  useRatingPrompt(bests.length > 0);

  return (
    <Column>
      <Opening>
        <EmptyState
          icon="award"
          title={`${Math.round((100 * right) / answers.length)}% accuracy`}
          message={`${right} of ${answers.length} right`}
        />
      </Opening>
      <View style={styles.actions}>
        <Button kind="secondary" label="Done" onPress={onLeave} />
        <Button icon="repeat" label="Again" onPress={onRestart} />
      </View>
      <Heading title="New bests" />
      {bests.length === 0 ? (
        <Text tone="dim">None this round. A best takes a right answer, faster than before.</Text>
      ) : (
        <Card role="list">
          {bests.map(({ caseId, bestMs }) => (
            <View key={caseId} accessible role="listitem" testID="new-best" style={styles.best}>
              <CasePicture cubeCase={getCase(caseId)} size={size.touch} />
              <Text variant="strong" style={styles.name}>
                {getCase(caseId).title}
              </Text>
              <Text variant="time">{formatTime(bestMs)}</Text>
            </View>
          ))}
        </Card>
      )}
    </Column>
  );
}

const styles = StyleSheet.create({
  actions: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'center',
    gap: space.sm,
    marginBottom: space.lg,
  },
  best: { flexDirection: 'row', alignItems: 'center', gap: space.md },
  name: { flex: 1 },
});
