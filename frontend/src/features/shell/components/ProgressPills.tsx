import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon, Touchable } from '@/components/ui';
import { StarShape, useLearnedCount, useStarCount } from '@/features/favorites';
import { countOf } from '@/lib/countOf';
import { size, space, useTheme } from '@/theme';

import { CountPill } from './CountPill';

export function ProgressPills(): ReactNode {
  return (
    <View style={styles.pills}>
      <FavoritesPill />
      <LearnedPill />
    </View>
  );
}

const STAR = <StarShape filled size={size.smallIcon} />;
const CHECK = <Icon name="check-circle" size={size.smallIcon} tone="right" />;

function FavoritesPill(): ReactNode {
  const { colors } = useTheme();
  const count = useStarCount();
  return (
    <Touchable
      aria-label={countOf(count, 'favorite')}
      onPress={() => router.navigate('/favorites')}
      style={styles.target}
    >
      <CountPill icon={STAR} count={count} tint={colors.starTint} />
    </Touchable>
  );
}

function LearnedPill(): ReactNode {
  const { colors } = useTheme();
  const count = useLearnedCount();
  return (
    <View
      accessible
      role="img"
      aria-label={`${countOf(count, 'case')} learned`}
      style={styles.target}
    >
      <CountPill icon={CHECK} count={count} tint={colors.rightTint} />
    </View>
  );
}

const styles = StyleSheet.create({
  pills: { flex: 1, flexDirection: 'row', justifyContent: 'center', gap: space.md },
  target: { minHeight: size.touch, justifyContent: 'center' },
});
