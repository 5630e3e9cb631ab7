import { useIsFocused } from 'expo-router';
import { useLayoutEffect } from 'react';

/**
 * Keeps `listen` at work while this screen is in front, from before its first frame.
 * The router's `useFocusEffect` starts a few renders later, and a key pressed until then is lost.
 */
export function useWhileInFront(listen: () => (() => void) | undefined): void {
  const inFront = useIsFocused();
  useLayoutEffect(() => (inFront ? listen() : undefined), [inFront, listen]);
}
