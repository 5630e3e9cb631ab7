import type { Trend } from '@cube-trainer/core';
import { memo, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Card, Icon, Text, type IconName, type Tone } from '@/components/ui';
import { size, space, useTextScale } from '@/theme';

import { describeProgress, describeShortfall, describeWeakest, type Finding } from '../wording';

const NARROWEST_CARD = 3 * size.touch;

export const Highlights = memo(function Highlights({
  trends,
}: {
  trends: readonly Trend[];
}): ReactNode {
  const shortfall = describeShortfall(trends);
  const weakest = shortfall ?? describeWeakest(trends);
  const progress = shortfall ?? describeProgress(trends);
  return (
    <View style={styles.row}>
      <Highlight title="Weakest" icon="target" tone="wrong" {...weakest} />
      <Highlight title="Progress" icon="trending-up" tone="right" {...progress} />
    </View>
  );
});

interface HighlightProps extends Finding {
  title: string;
  icon: IconName;
  tone: Tone;
}

function Highlight({ title, icon, tone, section, detail }: HighlightProps): ReactNode {
  const flexBasis = NARROWEST_CARD * useTextScale();
  return (
    <Card accessible testID={title.toLowerCase()} style={[styles.card, { flexBasis }]}>
      <View style={styles.title}>
        <Icon name={icon} size={size.smallIcon} tone={tone} />
        <Text variant="label" tone={tone} role="heading" aria-level={2}>
          {title}
        </Text>
      </View>
      {section && <Text variant="title">{section}</Text>}
      <Text variant="caption" tone="dim">
        {detail}
      </Text>
    </Card>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', flexWrap: 'wrap', gap: space.md },
  card: { flexGrow: 1, gap: space.xxs },
  title: { flexDirection: 'row', alignItems: 'center', gap: space.xs + space.xxs },
});
