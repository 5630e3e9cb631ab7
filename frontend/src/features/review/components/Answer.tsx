import { explainCase, solutionFrom, stepMask, type Case } from '@cube-trainer/core';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Card, Column, Heading, Text } from '@/components/ui';
import { useCaseView, usePreferred } from '@/features/algorithms';
import { useNote } from '@/features/favorites';
import { CasePicture } from '@/features/pictures';
import { PlayerPanel, usePlayer } from '@/features/playback';
import { useCubeColors } from '@/features/preferences';
import { size, space, useTextScale } from '@/theme';

/** The preferred algorithm at work on the cube, the learner's note, and how to spot the case. */
export function Answer({ cubeCase }: { cubeCase: Case }): ReactNode {
  const view = useCaseView(cubeCase);
  const solution = solutionFrom(view, usePreferred(cubeCase).moves);
  const note = useNote(cubeCase.id).trim();
  const { recognize } = explainCase(view, useCubeColors().hold);
  const wordsWidth = size.touch * 3 * useTextScale();
  const player = usePlayer({
    facelets: view.facelets,
    mask: stepMask(view),
    solution,
    autoPlay: true,
  });

  return (
    <Column>
      <Heading title={cubeCase.title}>
        <Text variant="caption" tone="dim">
          {cubeCase.group}
        </Text>
      </Heading>
      <PlayerPanel player={player} compact />
      {note !== '' && (
        <Card>
          <Text variant="label" tone="dim">
            Your note
          </Text>
          <Text>{note}</Text>
        </Card>
      )}
      <Card style={styles.pictured}>
        <CasePicture
          cubeCase={cubeCase}
          size={size.touch * 2}
          label={`Picture of ${cubeCase.title}`}
        />
        <Text variant="caption" style={[styles.words, { flexBasis: wordsWidth }]}>
          {recognize}
        </Text>
      </Card>
    </Column>
  );
}

const styles = StyleSheet.create({
  pictured: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', gap: space.md },
  words: { flexGrow: 1, flexShrink: 1 },
});
