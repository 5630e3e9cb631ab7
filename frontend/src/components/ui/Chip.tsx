import type { ReactNode } from 'react';
import { View } from 'react-native';

import { opacity, radius, size, space, themedStyles } from '@/theme';

import { Icon, type IconName } from './Icon';
import { Text } from './Text';
import { Touchable } from './Touchable';
import type { TouchableProps } from './Touchable.types';

interface Props extends Omit<TouchableProps, 'children'> {
  /** A chip with only an icon needs an `aria-label`. */
  label?: string;
  icon?: IconName;
  /** Stands apart from the label, so that cutting a long label never hides it. */
  count?: number;
  /** As for `Text`. */
  capped?: boolean;
}

/** A small pill inside a full-height touch target. */
export function Chip({ label, icon, count, capped, style, ...props }: Props): ReactNode {
  const styles = useStyles();
  const tone = props.selected ? 'inverse' : 'normal';
  return (
    <Touchable {...props} style={[styles.target, props.disabled && styles.off, style]}>
      <View style={[styles.pill, props.selected && styles.selected]}>
        {icon && <Icon name={icon} size={size.smallIcon} tone={tone} />}
        {label !== undefined && (
          <Text
            variant="caption"
            tone={tone}
            capped={capped}
            numberOfLines={1}
            style={styles.label}
          >
            {label}
          </Text>
        )}
        {count !== undefined && (
          <Text variant="caption" tone={tone} capped={capped}>
            {count}
          </Text>
        )}
      </View>
    </Touchable>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  target: { minHeight: size.touch, minWidth: size.touch, justifyContent: 'center' },
  pill: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.xs + space.xxs,
    minHeight: space.xxl,
    paddingHorizontal: space.md,
    borderRadius: radius.panel,
    backgroundColor: colors.surface,
  },
  label: { flexShrink: 1 },
  selected: { backgroundColor: colors.text },
  off: { opacity: opacity.disabled },
}));
