import { solutionFrom } from '@cube-trainer/core';
import { memo, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Card, Icon, Text, Touchable } from '@/components/ui';
import { AlgorithmText, tagsOf, toAlgorithm, useCaseView } from '@/features/algorithms';
import { CasePicture } from '@/features/pictures';
import { openCase } from '@/lib/caseTrail';
import { radius, size, space } from '@/theme';

import type { Entry } from '../entries';

interface Props {
  entry: Entry;
  /** The cases that Previous and Next step through once this one is open. */
  trail: string[];
}

export const EntryCard = memo(function EntryCard({ entry, trail }: Props): ReactNode {
  const { cubeCase, preferredId, sources } = entry;
  const view = useCaseView(cubeCase);
  return (
    <Card flush>
      <Touchable
        testID={`mine-${cubeCase.id}`}
        onPress={() => openCase(cubeCase.id, trail)}
        style={styles.body}
      >
        <CasePicture cubeCase={cubeCase} size={size.touch + space.xl} />
        <View style={styles.words}>
          <View style={styles.title}>
            <Text variant="strong" tone="action" style={styles.name}>
              {cubeCase.title}
            </Text>
            <Icon name="chevron-right" tone="dim" />
          </View>
          {sources.map(toAlgorithm).map(algorithm => (
            <View key={algorithm.id}>
              <AlgorithmText solution={solutionFrom(view, algorithm.moves)} />
              <Text variant="caption" tone="dim">
                {tagsOf(algorithm, algorithm.id === preferredId)}
              </Text>
            </View>
          ))}
        </View>
      </Touchable>
    </Card>
  );
});

const styles = StyleSheet.create({
  body: {
    flexDirection: 'row',
    alignItems: 'flex-start',
    gap: space.md,
    padding: space.md,
    borderRadius: radius.card,
  },
  words: { flex: 1, gap: space.sm },
  title: { flexDirection: 'row', alignItems: 'center' },
  name: { flex: 1 },
});
