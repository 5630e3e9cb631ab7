import { useMemo, type ReactNode } from 'react';
import { ActivityIndicator, StyleSheet } from 'react-native';

import { Screen } from '@/components/ui';
import { solves, timerSection, useDeviceValue, useLog } from '@/lib/storage';

import { Overview } from './components/Overview';
import { historiesOf } from './histories';
import { useLastSeen } from './hooks/useLastSeen';

/** A tab stays mounted behind the others, where it must not go over the history at every solve. */
export function StatsScreen(): ReactNode {
  const all = useLastSeen(useLog(solves));
  const timed = useLastSeen(useDeviceValue(timerSection));
  const histories = useMemo(() => all && historiesOf(all), [all]);

  return (
    <Screen>
      {histories ? (
        <Overview key={timed} histories={histories} firstSection={timed} />
      ) : (
        <ActivityIndicator aria-label="Loading solves" style={styles.loading} />
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  loading: { flex: 1 },
});
