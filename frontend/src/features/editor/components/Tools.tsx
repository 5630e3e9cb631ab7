import capitalize from 'lodash/capitalize';
import { useRef, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useStore } from 'zustand';

import { Chip } from '@/components/ui';
import { moveFocus } from '@/lib/moveFocus';

import type { Draft } from '../Draft';

const TRANSFORMS = ['mirror', 'invert', 'simplify'] as const;

export function Tools({ draft: { store, run } }: { draft: Draft }): ReactNode {
  const canUndo = useStore(store, ({ history }) => history.past.length > 0);
  const canRedo = useStore(store, ({ history }) => history.future.length > 0);
  const hasMoves = useStore(store, ({ history }) => history.present.moves.length > 0);
  const undoChip = useRef<View>(null);
  const redoChip = useRef<View>(null);

  // The last step either way disables its chip, which can then no longer hold the focus.
  const undo = (): void => {
    if (store.getState().history.past.length === 1) moveFocus(redoChip);
    run('undo');
  };
  const redo = (): void => {
    if (store.getState().history.future.length === 1) moveFocus(undoChip);
    run('redo');
  };

  return (
    <View style={styles.tools}>
      <Chip
        ref={undoChip}
        icon="corner-up-left"
        aria-label="Undo"
        disabled={!canUndo}
        onPress={undo}
      />
      <Chip
        ref={redoChip}
        icon="corner-up-right"
        aria-label="Redo"
        disabled={!canRedo}
        onPress={redo}
      />
      {TRANSFORMS.map(name => (
        <Chip
          key={name}
          capped
          label={capitalize(name)}
          disabled={!hasMoves}
          onPress={() => run(name)}
        />
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  tools: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'space-between' },
});
