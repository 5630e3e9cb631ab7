import { formatAverage, type Average } from '@cube-trainer/core';
import { useState, type ComponentProps, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { Circle, Path } from 'react-native-svg';

import { Text } from '@/components/ui';
import { countOf } from '@/lib/countOf';
import { onSize } from '@/lib/onSize';
import { font, space, typeScale, useCappedTextScale, useTheme } from '@/theme';

import { pathThrough, ticksFor } from '../curve';

const HEIGHT_IN_LINES = 9;
const STROKE = 2.5;
const DOT_RADIUS = space.xs;

interface Props {
  /** At least one of them is a time. */
  averages: readonly Average[];
  dates: readonly [first: string, last: string];
}

export function Plot({ averages, dates: [from, to] }: Props): ReactNode {
  const { colors } = useTheme();
  const [width, setWidth] = useState(0);
  const line = typeScale.tiny.lineHeight * useCappedTextScale();
  const height = HEIGHT_IN_LINES * line;

  const ticks = ticksFor(averages.filter(average => typeof average === 'number'));
  const [top, bottom] = [ticks[0]!, ticks.at(-1)!];
  const last = averages.length - 1;
  const latest = averages[last]!;
  const x = (index: number): number =>
    DOT_RADIUS + (width - 2 * DOT_RADIUS) * (last === 0 ? 0.5 : index / last);
  // Half a line is left at each end, so that a gridline meets the middle of its label.
  const y = (ms: number): number => line / 2 + ((height - line) * (top - ms)) / (top - bottom);

  return (
    <View
      accessible
      role="img"
      aria-label={`AO12 from ${formatAverage(averages[0]!)} (${from}) to ${formatAverage(latest)} (${to})`}
      style={styles.chart}
    >
      <Label>AO12 time</Label>
      <View style={styles.row}>
        <View style={[styles.ticks, { height }]}>
          {ticks.map(tick => (
            <Label key={tick} style={styles.tick}>
              {formatAverage(tick)}
            </Label>
          ))}
        </View>
        <View style={styles.plot} onLayout={onSize(plot => setWidth(plot.width))}>
          <Svg width="100%" height={height}>
            <Path
              d={ticks.map(tick => `M0 ${y(tick)}H${width}`).join('')}
              stroke={colors.hairline}
            />
            <Path
              testID="curve"
              d={pathThrough(averages, { x, y })}
              fill="none"
              stroke={colors.actionText}
              strokeWidth={STROKE}
              strokeLinecap="round"
              strokeLinejoin="round"
            />
            {latest !== 'dnf' && (
              <Circle cx={x(last)} cy={y(latest)} r={DOT_RADIUS} fill={colors.actionText} />
            )}
          </Svg>
          <View style={styles.dates}>
            <Label style={styles.date}>{from}</Label>
            <Label style={[styles.date, styles.lastDate]}>{to}</Label>
          </View>
          <Label center>{`Last ${countOf(averages.length, 'solve')}`}</Label>
        </View>
      </View>
    </View>
  );
}

function Label(props: ComponentProps<typeof Text>): ReactNode {
  return <Text variant="tiny" tone="dim" capped {...props} />;
}

const styles = StyleSheet.create({
  chart: { gap: space.xs },
  row: { flexDirection: 'row', gap: space.sm },
  ticks: { alignItems: 'flex-end', justifyContent: 'space-between' },
  tick: { fontFamily: font.mono },
  plot: { flex: 1 },
  dates: { flexDirection: 'row', justifyContent: 'space-between', gap: space.sm },
  date: { flexShrink: 1 },
  lastDate: { textAlign: 'right' },
});
