import { useMemo, useState, type ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { Spoken } from '@/components/ui';
import { useLatest } from '@/lib/useLatest';
import { useReach } from '@/lib/useReach';
import { useRewind } from '@/lib/useRewind';
import { centeredColumn, size, space } from '@/theme';

import { ReorderContext } from './context';
import { SHORTEST_ROW } from './DragCell';
import { Rows, type RowsProps } from './Rows';
import { StepMenu } from './StepMenu';
import { placeAfterStep, type Step } from './steps';
import { useDrag } from './useDrag';

interface Props extends RowsProps {
  nameOf: (id: string) => string;
  onMove: (id: string, pastId: string) => void;
  /** They stand above the rows and scroll with them. */
  children: ReactNode;
}

/** The last row can be scrolled clear of a toast and the home bar. */
const ROOM_BELOW = size.touch * 4;

/**
 * A ScrollView, because FlashList recycles: it would hand a dragged row's views to another row, and
 * leave keyboards and screen readers with the order in which its cells were first made.
 */
export function ReorderList({ ids, nameOf, onMove, children, ...rows }: Props): ReactNode {
  const { drag, scroll } = useDrag(ids, onMove);
  const { frameRef, listRef, contentHeight } = scroll;
  const reach = useReach(ids, () => SHORTEST_ROW, rows.subject);
  useRewind(listRef, rows.subject);
  // What fills an empty list may have been chosen far down it.
  useRewind(listRef, ids.length === 0);
  const [steppingId, setSteppingId] = useState<string>();
  const [lastStep, setLastStep] = useState('');
  const latestRef = useLatest({ ids, nameOf, onMove, reach });

  const reordering = useMemo(
    () => ({
      drag,
      step(id: string, step: Step, { follow = false } = {}): void {
        const list = latestRef.current;
        const to = placeAfterStep(list.ids, id, step);
        if (follow) list.reach.extendTo(to);
        if (list.ids[to] !== id) list.onMove(id, list.ids[to]!);
        setLastStep(`${list.nameOf(id)} is ${to + 1} of ${list.ids.length}`);
      },
      offerSteps(id: string): void {
        // A browser follows a drag with a click on its handle.
        if (!drag.justEnded()) setSteppingId(id);
      },
    }),
    [drag, latestRef]
  );

  return (
    <ReorderContext value={reordering}>
      <View ref={frameRef} collapsable={false} style={styles.frame}>
        <ScrollView
          ref={listRef}
          keyboardShouldPersistTaps="handled"
          {...reach.scrolling}
          onContentSizeChange={(_width, height) => contentHeight.set(height)}
          contentContainerStyle={styles.column}
        >
          {children}
          <Rows {...rows} ids={reach.items} />
        </ScrollView>
      </View>
      <Spoken>{lastStep}</Spoken>
      {steppingId !== undefined && (
        <StepMenu
          id={steppingId}
          ids={ids}
          title={nameOf(steppingId)}
          onClose={() => setSteppingId(undefined)}
        />
      )}
    </ReorderContext>
  );
}

const styles = StyleSheet.create({
  frame: { flex: 1 },
  column: {
    ...centeredColumn,
    paddingHorizontal: space.gutter,
    paddingBottom: ROOM_BELOW,
  },
});
