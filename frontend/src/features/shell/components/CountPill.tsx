import { LinearGradient } from 'expo-linear-gradient';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Text } from '@/components/ui';
import { radius, space } from '@/theme';

interface Props {
  icon: ReactNode;
  count: number;
  tint: readonly [string, string];
}

export function CountPill({ icon, count, tint }: Props): ReactNode {
  return (
    <LinearGradient colors={tint} start={[0, 0]} end={[1, 0]} style={styles.pill}>
      {icon}
      <Text variant="label" capped>
        {count}
      </Text>
    </LinearGradient>
  );
}

const styles = StyleSheet.create({
  pill: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.xs + space.xxs,
    minHeight: space.xxl,
    paddingHorizontal: space.md,
    borderRadius: radius.pill,
  },
});
