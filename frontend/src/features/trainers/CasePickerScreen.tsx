import {
  CASE_SECTIONS,
  casesIn,
  formatTime,
  type Case,
  type CaseSection,
} from '@cube-trainer/core';
import { router } from 'expo-router';
import { memo, useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Card, Column, Screen, Segments, Text, TitleBar, Touchable } from '@/components/ui';
import { CasePicture } from '@/features/pictures';
import { useCaseBest } from '@/features/times';
import { useGrowingList } from '@/lib/useGrowingList';
import { size, space, useWideScreen } from '@/theme';

const SECTIONS = CASE_SECTIONS.map(section => ({ value: section, label: section }));
const PACE = { atOnce: 3, aFrame: 6 };

export function CasePickerScreen(): ReactNode {
  const [section, setSection] = useState<CaseSection>('F2L');
  const cases = useGrowingList(casesIn(section), PACE);
  return (
    <Screen>
      <TitleBar title="Case Practice" subtitle="Pick a case" />
      <Column>
        <Segments label="Section" options={SECTIONS} value={section} onChange={setSection} />
        <View style={styles.grid}>
          {cases.map(cubeCase => (
            <CaseChoice key={cubeCase.id} cubeCase={cubeCase} />
          ))}
        </View>
      </Column>
    </Screen>
  );
}

const CaseChoice = memo(function CaseChoice({ cubeCase }: { cubeCase: Case }): ReactNode {
  const bestMs = useCaseBest(cubeCase.id, 'smartcube');
  return (
    <Touchable
      testID={`practice-${cubeCase.id}`}
      onPress={() => router.navigate(`/trainer/case/${cubeCase.id}`)}
      style={[styles.cell, useWideScreen() && styles.narrowCell]}
    >
      <Card style={styles.tile}>
        <CasePicture cubeCase={cubeCase} size={size.touch + space.xxl} />
        <Text variant="label" center>
          {cubeCase.title}
        </Text>
        {bestMs !== undefined && (
          <Text variant="caption" tone="dim" center>
            Best {formatTime(bestMs)}
          </Text>
        )}
      </Card>
    </Touchable>
  );
});

const styles = StyleSheet.create({
  grid: { flexDirection: 'row', flexWrap: 'wrap', margin: -space.xs },
  cell: { width: '33.3%', padding: space.xs },
  narrowCell: { width: '20%' },
  tile: { flexGrow: 1, alignItems: 'center', gap: space.xs, paddingHorizontal: space.xs },
});
