import type { BottomTabBarProps } from 'expo-router/js-tabs';
import type { ReactNode } from 'react';
import { View } from 'react-native';

import { Icon, Text, Touchable } from '@/components/ui';
import { AdSlot } from '@/features/premium';
import { haptics } from '@/lib/haptics';
import { radius, space, themedStyles } from '@/theme';

import { TABS } from '../tabs';

/** No ad here, where it could distract from a running timer or catch the tap that stops it. */
const TIMED_TABS = ['quiz', 'timer'];

export function TabBar({ state, navigation, insets }: BottomTabBarProps): ReactNode {
  const styles = useStyles();
  const activeRoute = state.routes[state.index]!.name;

  const openTab = (route: string): void => {
    haptics.tick();
    // The active tab's list hears this and scrolls to its top.
    const target = state.routes.find(({ name }) => name === route)?.key;
    navigation.emit({ type: 'tabPress', target, canPreventDefault: true });
    navigation.navigate(route);
  };

  return (
    <View style={styles.backdrop}>
      {!TIMED_TABS.includes(activeRoute) && <AdSlot />}
      <View role="tablist" aria-label="Main" style={[styles.bar, { paddingBottom: insets.bottom }]}>
        {TABS.map(({ route, label, icon }) => {
          const active = activeRoute === route;
          return (
            <Touchable
              key={route}
              role="tab"
              aria-selected={active}
              onPress={() => openTab(route)}
              style={styles.tab}
            >
              <View style={[styles.square, active && styles.activeSquare]}>
                <Icon name={icon} tone={active ? 'onFill' : 'dim'} />
              </View>
              <Text variant="tiny" tone={active ? 'normal' : 'dim'} capped>
                {label}
              </Text>
            </Touchable>
          );
        })}
      </View>
    </View>
  );
}

const useStyles = themedStyles(({ colors }) => ({
  backdrop: { backgroundColor: colors.page },
  bar: {
    flexDirection: 'row',
    justifyContent: 'center',
    borderTopLeftRadius: radius.panel,
    borderTopRightRadius: radius.panel,
    backgroundColor: colors.surface,
  },
  tab: {
    flex: 1,
    maxWidth: space.xxl * 4,
    alignItems: 'center',
    gap: space.xxs,
    paddingTop: space.sm,
    paddingBottom: space.xs,
  },
  square: {
    paddingHorizontal: space.md,
    paddingVertical: space.xs + space.xxs,
    borderRadius: radius.key,
  },
  activeSquare: { backgroundColor: colors.raised },
}));
