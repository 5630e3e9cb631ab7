import { useLayoutEffect, type RefObject } from 'react';
import type { ScrollView } from 'react-native';

/** Scrolls back to the start whenever `subject` changes. */
export function useRewind(scrollerRef: RefObject<ScrollView | null>, subject: unknown): void {
  useLayoutEffect(() => {
    // Scrolling at once would make a browser lay the page out a second time in this frame.
    requestAnimationFrame(() => scrollerRef.current?.scrollTo({ x: 0, y: 0, animated: false }));
  }, [scrollerRef, subject]);
}
