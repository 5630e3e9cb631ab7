import { useState, type ReactNode } from 'react';
import { View } from 'react-native';

import { Overlay } from '@/components/ui';
import { RunningClock } from '@/features/times';
import { space, themedStyles } from '@/theme';

import { touchHandlers } from '../input/touchHandlers';
import type { Phase, Stopwatch } from '../Stopwatch';

interface Props {
  stopwatch: Stopwatch;
  phase: Phase;
}

/** Covers the whole window, so a tap anywhere stops the solve. Back or Escape discards it. */
export function RunningCover({ stopwatch, phase }: Props): ReactNode {
  const styles = useStyles();
  // On a phone, touch stamps and this clock need not count from the same moment.
  const [shownAt] = useState(() => performance.now());
  const read = (): number =>
    phase.name === 'stopped' ? phase.timeMs : performance.now() - shownAt;

  return (
    <Overlay aria-label="Timing. Tap anywhere to stop." onRequestClose={() => stopwatch.reset()}>
      <View testID="timer-running" {...touchHandlers(stopwatch)} style={styles.cover}>
        <RunningClock read={read} />
      </View>
    </Overlay>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  cover: {
    flex: 1,
    alignItems: 'center',
    justifyContent: 'center',
    padding: space.gutter,
    backgroundColor: colors.page,
    // The digits are replaced under the finger, and a touch on them would never be seen to end.
    pointerEvents: 'box-only',
    touchAction: 'none',
    userSelect: 'none',
  },
}));
