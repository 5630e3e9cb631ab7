import { formatAverage, formatTime, SOLVE_SECTIONS, type SolveSection } from '@cube-trainer/core';
import { memo, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Card, Text } from '@/components/ui';
import { useCurrentAverage } from '@/features/times';
import { space } from '@/theme';

/** A step that was skipped has no time. */
export type SectionTimes = Partial<Record<SolveSection, number>>;

/** The last solve's times beside each section's AO20. */
export const SplitTable = memo(function SplitTable({ last }: { last?: SectionTimes }): ReactNode {
  return (
    <Card role="table" aria-label="Times by section">
      <View role="row" style={styles.row}>
        {['Section', 'Last', 'AO20'].map((title, column) => (
          <Text
            capped
            key={title}
            role="columnheader"
            variant="label"
            tone="dim"
            style={column === 0 ? styles.name : styles.figure}
          >
            {title}
          </Text>
        ))}
      </View>
      {SOLVE_SECTIONS.map(section => (
        <SectionRow key={section} section={section} last={last} />
      ))}
    </Card>
  );
});

function SectionRow({ section, last }: { section: SolveSection; last?: SectionTimes }): ReactNode {
  const average = useCurrentAverage(section, 20);
  const timeMs = last?.[section];
  const noTime = last ? 'Skip' : '–';

  return (
    <View role="row" style={styles.row}>
      <Text capped role="rowheader" variant="strong" style={styles.name}>
        {section}
      </Text>
      <Text capped role="cell" variant="time" testID={`last-${section}`} style={styles.figure}>
        {timeMs === undefined ? noTime : formatTime(timeMs)}
      </Text>
      <Text capped role="cell" variant="time" testID={`ao20-${section}`} style={styles.figure}>
        {formatAverage(average)}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: space.xs },
  name: { flex: 3 },
  figure: { flex: 4, textAlign: 'right' },
});
