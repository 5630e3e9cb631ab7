import type { ReactNode } from 'react';
import { View } from 'react-native';

import { Icon, Text, Touchable, type IconName } from '@/components/ui';
import { radius, shadow, size, space, themedStyles } from '@/theme';

interface Props {
  icon: IconName;
  /** One word, shown under the icon. */
  caption: string;
  label: string;
  /** Makes it a switch. */
  on?: boolean;
  onPress: () => void;
}

export function StageButton({ icon, caption, label, on, onPress }: Props): ReactNode {
  const styles = useStyles();
  return (
    <Touchable
      role={on === undefined ? 'button' : 'switch'}
      aria-label={label}
      aria-checked={on}
      onPress={onPress}
      style={styles.button}
    >
      <View style={[styles.disc, on && styles.on]}>
        <Icon name={icon} size={size.smallIcon} tone={on ? 'onFill' : 'dim'} />
      </View>
      <Text variant="tiny" tone="dim" capped>
        {caption}
      </Text>
    </Touchable>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  button: { minWidth: size.touch, minHeight: size.touch, alignItems: 'center', gap: space.xxs },
  disc: {
    width: space.xxl,
    height: space.xxl,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.pill,
    backgroundColor: colors.key,
    boxShadow: shadow.card,
  },
  on: { backgroundColor: colors.action },
}));
