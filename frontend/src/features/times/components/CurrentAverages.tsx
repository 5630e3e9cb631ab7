import { averageOf, formatAverage, type SolveSection } from '@cube-trainer/core';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Card, Text } from '@/components/ui';
import { space } from '@/theme';

import { useLatestSolves } from '../hooks/useLatestSolves';
import { Digits } from './Digits';

const SIZES = [5, 12];

export function CurrentAverages({ section }: { section: SolveSection }): ReactNode {
  const solves = useLatestSolves(section, Math.max(...SIZES)) ?? [];
  return (
    <View style={styles.row}>
      {SIZES.map(n => (
        <Card key={n} accessible style={styles.card}>
          <Text variant="label" tone="dim">{`AO${n}`}</Text>
          <Digits variant="figure" testID={`ao${n}`}>
            {formatAverage(averageOf(solves, n))}
          </Digits>
        </Card>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', gap: space.md },
  card: { flex: 1, alignItems: 'center', gap: 0, paddingVertical: space.sm },
});
