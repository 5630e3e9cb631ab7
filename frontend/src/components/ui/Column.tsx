import type { ReactNode, Ref } from 'react';
import { Platform, ScrollView, StyleSheet, type ScrollViewProps } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { centeredColumn, space } from '@/theme';

/** A drag closes the keyboard, but a browser takes any scrolling for a drag. */
export const KEYBOARD_DISMISSAL = Platform.OS === 'web' ? 'none' : 'on-drag';

/** A screen's scrolling body: one column inside the gutters, clear of the home bar. */
export function Column({
  contentContainerStyle,
  ...props
}: ScrollViewProps & { ref?: Ref<ScrollView> }): ReactNode {
  const { bottom } = useSafeAreaInsets();
  return (
    <ScrollView
      keyboardShouldPersistTaps="handled"
      keyboardDismissMode={KEYBOARD_DISMISSAL}
      {...props}
      contentContainerStyle={[
        styles.column,
        { paddingBottom: bottom + space.xl },
        contentContainerStyle,
      ]}
    />
  );
}

const styles = StyleSheet.create({
  column: {
    ...centeredColumn,
    flexGrow: 1,
    gap: space.md,
    paddingHorizontal: space.gutter,
    paddingTop: space.md,
  },
});
