import { useEffect, useLayoutEffect, type ReactNode } from 'react';
import { View } from 'react-native';

import { watchKeys } from '@/lib/watchKeys';
import { radius, shadow, size, space, themedStyles } from '@/theme';

import { Text } from '../Text';
import { Touchable } from '../Touchable';
import { dismissToast, useToastStore, type Toast } from './toastStore';

const READING_MS = 5000;
const DECIDING_MS = 8000;

/** A card outlives its toast by a frame or two, and Undo must never reach an older change. */
const latest = (): Toast | null => useToastStore.getState().toast;

function take(label: string): void {
  const action = latest()?.action;
  if (action?.label !== label) return;
  dismissToast();
  action.onPress();
}

export function ToastCard({ toast }: { toast: Toast }): ReactNode {
  const styles = useStyles();
  const { message, action } = toast;

  useEffect(() => {
    const timer = setTimeout(
      () => latest() === toast && dismissToast(),
      toast.action ? DECIDING_MS : READING_MS
    );
    return () => clearTimeout(timer);
  }, [toast]);

  // The Tab key would not get through a long list in time.
  useLayoutEffect(() => {
    if (action?.label !== 'Undo') return;
    return watchKeys(
      ({ key, ctrlKey, metaKey, shiftKey }) => {
        const undoes = key === 'z' && Boolean(ctrlKey || metaKey) && !shiftKey;
        if (undoes) take(action.label);
        return undoes;
      },
      { last: true }
    );
  }, [action]);

  return (
    <View style={styles.card}>
      <View style={styles.message}>
        <Text tone="onFill">{message}</Text>
      </View>
      {action && (
        <Touchable onPress={() => take(action.label)} style={styles.action}>
          <Text variant="strong" tone="onRaised" capped>
            {action.label}
          </Text>
        </Touchable>
      )}
    </View>
  );
}

// Only the action takes touches, so a toast never blocks the control under it.
const useStyles = themedStyles(({ colors }) => ({
  card: {
    flexDirection: 'row',
    alignItems: 'center',
    width: '100%',
    maxWidth: size.column * 0.75,
    borderRadius: radius.card,
    backgroundColor: colors.raised,
    boxShadow: shadow.floating,
    pointerEvents: 'box-none',
  },
  message: {
    flex: 1,
    paddingHorizontal: space.lg,
    paddingVertical: space.md,
    pointerEvents: 'none',
  },
  action: { minHeight: size.touch, justifyContent: 'center', paddingHorizontal: space.lg },
}));
