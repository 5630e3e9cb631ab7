import { useState, type ComponentProps, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { Text } from '@/components/ui';
import { onSize } from '@/lib/onSize';
import { typeScale, useTextScale } from '@/theme';

/** Every character of Space Mono is 0.612 em wide. The rest allows for rounding to pixels. */
const CHARACTER_EMS = 0.625;

interface Props extends Pick<ComponentProps<typeof Text>, 'tone' | 'role' | 'testID'> {
  variant?: 'clock' | 'figure';
  children: string;
}

/** A time on one line, made smaller where it would not fit. Browsers lack `adjustsFontSizeToFit`. */
export function Digits({ variant = 'clock', ...props }: Props): ReactNode {
  const [width, setWidth] = useState(Infinity);
  const { fontSize, lineHeight } = typeScale[variant];
  const fitting = width / (props.children.length * CHARACTER_EMS * fontSize);
  const scale = Math.min(useTextScale(), fitting);

  return (
    <Text
      {...props}
      variant={variant}
      center
      numberOfLines={1}
      maxFontSizeMultiplier={1}
      onLayout={onSize(line => setWidth(line.width))}
      style={[
        styles.line,
        { fontSize: Math.floor(fontSize * scale), lineHeight: Math.ceil(lineHeight * scale) },
      ]}
    />
  );
}

const styles = StyleSheet.create({
  line: { alignSelf: 'stretch' },
});
