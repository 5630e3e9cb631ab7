import { useDeferredValue, useEffect, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { size, space } from '@/theme';

import { ToastCard } from './ToastCard';
import { useToastStore } from './toastStore';

/** Clears the tab bar and a screen's footer. */
const LIFT = size.touch + space.xxl;

function countSheets(change: number): void {
  useToastStore.setState(({ openSheets }) => ({ openSheets: openSheets + change }));
}

export function ToastLayer({ overSheet = false }: { overSheet?: boolean }): ReactNode {
  // The tap that raised a toast is answered first.
  const toast = useDeferredValue(
    useToastStore(state => (overSheet || state.openSheets === 0 ? state.toast : null))
  );
  const lift = useToastStore(state => state.lift ?? LIFT);
  const { top, bottom } = useSafeAreaInsets();

  useEffect(() => {
    if (!overSheet) return;
    countSheets(1);
    return () => countSheets(-1);
  }, [overSheet]);

  return (
    <View
      role="status"
      style={[styles.layer, overSheet ? { top: top + space.sm } : { bottom: bottom + lift }]}
    >
      {toast && <ToastCard toast={toast} />}
    </View>
  );
}

const styles = StyleSheet.create({
  layer: {
    position: 'absolute',
    left: space.gutter,
    right: space.gutter,
    alignItems: 'center',
    pointerEvents: 'box-none',
  },
});
