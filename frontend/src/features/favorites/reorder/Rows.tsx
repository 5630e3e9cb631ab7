import type { ReactElement, ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { TapShield } from '@/components/ui';
import { useGrowingList } from '@/lib/useGrowingList';
import { longColumn } from '@/theme';

import { DragCell } from './DragCell';

export interface RowsProps {
  ids: readonly string[];
  /** What the user asked to see. Another one starts from the top. */
  subject: object;
  /** A row can be moved if it holds a `DragHandle`. */
  renderRow: (id: string) => ReactNode;
  empty: ReactElement;
}

const PACE = { atOnce: 1, aFrame: 1 };

export function Rows({ ids, renderRow, empty, subject }: RowsProps): ReactNode {
  const drawn = useGrowingList(ids, PACE, { subject });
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
