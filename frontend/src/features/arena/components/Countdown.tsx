import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Text } from '@/components/ui';
import { space } from '@/theme';

import { useSecondsLeft } from '../hooks/useSecondsLeft';

const URGENT_SECONDS = 10;

export function Countdown({ until }: { until: number }): ReactNode {
  const seconds = useSecondsLeft(until);
  return (
    <Text
      role="timer"
      variant="time"
      tone={seconds <= URGENT_SECONDS ? 'wrong' : 'dim'}
      capped
      style={styles.clock}
    >
      {Math.floor(seconds / 60)}:{String(seconds % 60).padStart(2, '0')}
    </Text>
  );
}

const styles = StyleSheet.create({
  clock: { paddingHorizontal: space.sm },
});
