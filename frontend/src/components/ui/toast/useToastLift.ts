import { useFocusEffect } from 'expo-router';
import { useCallback } from 'react';

import { useToastStore } from './toastStore';

/** Keeps toasts this many points above the home bar for as long as the screen shows. */
export function useToastLift(points: number | undefined): void {
  useFocusEffect(
    useCallback(() => {
      useToastStore.setState({ lift: points });
      return () => useToastStore.setState({ lift: undefined });
    }, [points])
  );
}
