import type { CaseView } from '@cube-trainer/core';
import { useFocusEffect } from 'expo-router';
import { useCallback, useRef, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button, Heading } from '@/components/ui';
import { useAlgorithms, useJustSaved, usePreferred, type Algorithm } from '@/features/algorithms';
import { space } from '@/theme';

import { openEditor } from '../navigation';
import { AlgorithmRow } from './AlgorithmRow';

interface Props {
  view: CaseView;
  /** The algorithm that is on the cube. */
  shownId: string | undefined;
  onPlay: (algorithm: Algorithm) => void;
  onPrefer: (algorithm: Algorithm) => void;
  /** Gets the row of a variant that has just been saved, to bring it into view. */
  onSaved: (row: View) => void;
}

export function AlgorithmList({ view, shownId, onSaved, ...actions }: Props): ReactNode {
  const algorithms = useAlgorithms(view.cubeCase);
  const preferred = usePreferred(view.cubeCase);
  const savedId = useJustSaved();
  const savedRow = useRef<View>(null);

  useFocusEffect(
    useCallback(() => {
      if (shownId !== savedId || !savedRow.current) return;
      onSaved(savedRow.current);
      useJustSaved.setState(null);
    }, [shownId, savedId, onSaved])
  );

  return (
    <View>
      <Heading title="Algorithms">
        <Button
          kind="link"
          icon="plus"
          label="Add variant"
          testID="add-variant"
          onPress={() => openEditor(view.cubeCase.id)}
        />
      </Heading>
      <View role="radiogroup" aria-label="Preferred algorithm" style={styles.rows}>
        {algorithms.map(algorithm => (
          <AlgorithmRow
            key={algorithm.id}
            ref={algorithm.id === savedId ? savedRow : undefined}
            {...actions}
            view={view}
            algorithm={algorithm}
            preferred={algorithm.id === preferred.id}
            shown={algorithm.id === shownId}
          />
        ))}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({ rows: { gap: space.sm } });
