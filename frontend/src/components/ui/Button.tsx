import type { ReactNode } from 'react';
import { ActivityIndicator } from 'react-native';

import { radius, size, space, themedStyles } from '@/theme';

import { Icon, type IconName } from './Icon';
import { Text } from './Text';
import type { Tone } from './tones';
import { Touchable } from './Touchable';
import type { TouchableProps } from './Touchable.types';

const TONE_BY_KIND = {
  primary: 'onFill',
  secondary: 'normal',
  danger: 'onFill',
  link: 'action',
  /** These two stand on the blue panel. */
  white: 'onWhite',
  outline: 'onFill',
} satisfies Record<string, Tone>;

interface Props extends Omit<TouchableProps, 'children'> {
  label: string;
  kind?: keyof typeof TONE_BY_KIND;
  icon?: IconName;
  /** Shows a spinner and takes no presses. Unlike a disabled button, it keeps the focus. */
  busy?: boolean;
  /** As for `Text`. */
  capped?: boolean;
}

export function Button({
  label,
  kind = 'primary',
  icon,
  busy,
  capped,
  onPress,
  style,
  ...props
}: Props): ReactNode {
  const styles = useStyles();
  const off = Boolean(props.disabled || busy);
  const tone = off ? 'dim' : TONE_BY_KIND[kind];
  return (
    <Touchable
      {...props}
      onPress={busy ? undefined : onPress}
      aria-busy={busy}
      style={[styles.button, styles[kind], off && kind !== 'link' && styles.off, style]}
    >
      {busy ? <ActivityIndicator aria-hidden /> : icon && <Icon name={icon} tone={tone} />}
      <Text variant="strong" tone={tone} center capped={capped} style={styles.label}>
        {label}
      </Text>
    </Touchable>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  button: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.sm,
    minHeight: size.touch,
    minWidth: size.touch,
    maxWidth: '100%',
    paddingHorizontal: space.lg + space.xxs,
    paddingVertical: space.xs,
    borderRadius: radius.pill,
  },
  label: { flexShrink: 1 },
  primary: { backgroundColor: colors.action },
  secondary: { backgroundColor: colors.track },
  danger: { backgroundColor: colors.wrong },
  link: { paddingHorizontal: space.xs, gap: space.xs },
  white: { backgroundColor: colors.onFill },
  outline: { borderWidth: 1, borderColor: colors.onFill },
  off: { backgroundColor: colors.track, borderWidth: 0 },
}));
