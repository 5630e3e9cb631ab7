import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { View } from 'react-native';

import { Icon, Text, Touchable } from '@/components/ui';
import { radius, size, space, themedStyles } from '@/theme';

export function HouseBanner(): ReactNode {
  const styles = useStyles();
  return (
    <Touchable onPress={() => router.navigate('/premium')} style={styles.banner}>
      <View style={styles.badge}>
        <Text variant="tiny" tone="dim" capped>
          Ad
        </Text>
      </View>
      <Text variant="label" tone="action" capped style={styles.words}>
        Premium: sync, backup, no ads
      </Text>
      <Icon name="chevron-right" size={size.smallIcon} tone="action" />
    </Touchable>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  banner: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.sm,
    minHeight: size.touch,
    paddingHorizontal: space.gutter,
  },
  badge: {
    paddingHorizontal: space.xs,
    borderWidth: 1,
    borderColor: colors.dim,
    borderRadius: radius.sm,
  },
  words: { flexShrink: 1 },
}));
