import { formatResult, formatTime, type SolveSection } from '@cube-trainer/core';
import type { ReactNode } from 'react';
import { Platform, useWindowDimensions, View } from 'react-native';

import { Text, useAnnouncement, type Tone } from '@/components/ui';
import { Digits, useLatestSolves } from '@/features/times';
import { radius, space, themedStyles } from '@/theme';

import { touchHandlers } from '../input/touchHandlers';
import type { Phase, Stopwatch } from '../Stopwatch';

/** Of the window's height, which leaves the averages in view on the smallest phone. */
const HEIGHT_SHARE = 0.27;

const WHAT_TO_HOLD = Platform.select({ web: 'here or the space bar', default: 'here' });

const LOOKS = {
  resting: { tone: 'normal', hint: `Hold ${WHAT_TO_HOLD}, then let go` },
  holding: { tone: 'wrong', hint: 'Keep holding…' },
  armed: { tone: 'onFill', hint: 'Release to start' },
} satisfies Record<string, { tone: Tone; hint: string }>;

interface Props {
  section: SolveSection;
  stopwatch: Stopwatch;
  phase: Phase;
}

/** Where a solve starts. At rest it shows the last one. */
export function Pad({ section, stopwatch, phase: { name } }: Props): ReactNode {
  const styles = useStyles();
  const minHeight = useWindowDimensions().height * HEIGHT_SHARE;
  const last = useLatestSolves(section, 1)?.[0];
  const look = name === 'holding' || name === 'armed' ? name : 'resting';
  const { tone, hint } = LOOKS[look];
  const result = last && name === 'idle' ? formatResult(last) : undefined;
  useAnnouncement(name === 'armed' ? hint : result);

  return (
    <View
      accessible
      tabIndex={0}
      role="timer"
      aria-live="polite"
      testID="timer-pad"
      {...touchHandlers(stopwatch)}
      style={[styles.pad, styles[look], { minHeight }]}
    >
      <Digits tone={tone}>{result ?? formatTime(0)}</Digits>
      <Text variant="caption" tone={look === 'resting' ? 'dim' : tone} center>
        {hint}
      </Text>
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  pad: {
    alignItems: 'center',
    justifyContent: 'center',
    padding: space.sm,
    borderRadius: radius.panel,
    cursor: 'pointer',
    pointerEvents: 'box-only',
    touchAction: 'none',
    userSelect: 'none',
  },
  resting: { backgroundColor: colors.surface },
  holding: { backgroundColor: colors.wrongSoft },
  armed: { backgroundColor: colors.right },
}));
