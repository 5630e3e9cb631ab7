import { useMemo, type ReactElement, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { TapShield } from '@/components/ui';
import { useGrowingList } from '@/lib/useGrowingList';
import { longColumn } from '@/theme';

import { DragCell } from './DragCell';

export interface RowsProps {
  ids: readonly string[];
  /** A row can be moved if it holds a `DragHandle`. */
  renderRow: (id: string) => ReactNode;
  empty: ReactElement;
}

/** Draws `atOnce` rows, and then one a frame. */
export function Rows({ ids, renderRow, empty, atOnce }: RowsProps & { atOnce: number }): ReactNode {
  const pace = useMemo(() => ({ atOnce, aFrame: 1 }), [atOnce]);
  const drawn = useGrowingList(ids, pace);
  if (drawn.length === 0) return empty;
  return (
    <View style={styles.longColumn}>
      {drawn.map(id => (
        <DragCell key={id} id={id} renderRow={renderRow} />
      ))}
      {drawn.some((id, index) => id !== ids[index]) && <TapShield />}
    </View>
  );
}

const styles = StyleSheet.create({ longColumn });
