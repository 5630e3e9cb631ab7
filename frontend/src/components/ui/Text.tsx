import mapValues from 'lodash/mapValues';
import type { ReactNode } from 'react';
import { Text as NativeText, StyleSheet, type TextProps } from 'react-native';

import {
  growText,
  MAX_BAR_TEXT_SCALE,
  MAX_TEXT_SCALE,
  themedStyles,
  typeScale,
  type TextVariant,
} from '@/theme';

import { LiveText } from './speech/LiveText';
import { TONES, type Tone } from './tones';

interface Props extends TextProps {
  variant?: TextVariant;
  tone?: Tone;
  center?: boolean;
  /** For bars, keys and table cells, whose text may grow only a little. */
  capped?: boolean;
}

export function Text({
  variant = 'body',
  tone = 'normal',
  center,
  capped,
  style,
  ...props
}: Props): ReactNode {
  const tones = useTones();
  const limit = props.maxFontSizeMultiplier ?? (capped ? MAX_BAR_TEXT_SCALE : MAX_TEXT_SCALE);
  const Base = props['aria-live'] ? LiveText : NativeText;
  return (
    <Base
      {...props}
      maxFontSizeMultiplier={limit}
      style={growText([styles[variant], tones[tone], center && styles.center, style], limit)}
    />
  );
}

const styles = StyleSheet.create({ ...typeScale, center: { textAlign: 'center' } });
const useTones = themedStyles(({ colors }) => mapValues(TONES, name => ({ color: colors[name] })));
