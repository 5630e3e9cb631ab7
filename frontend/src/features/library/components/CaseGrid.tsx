import { useScrollToTop } from 'expo-router';
import { useRef, type ReactNode } from 'react';
import { ScrollView, StyleSheet } from 'react-native';

import { KEYBOARD_DISMISSAL } from '@/components/ui';
import { space } from '@/theme';

import { FilterChips } from './FilterChips';
import { Listing } from './Listing';

/**
 * A section is short enough to stay drawn once it is. A fling then never outruns the tiles, and
 * keyboards and screen readers meet them in order, which recycled rows would not keep.
 */
export function CaseGrid(): ReactNode {
  const scrollerRef = useRef<ScrollView>(null);
  useScrollToTop(scrollerRef);
  return (
    <ScrollView
      ref={scrollerRef}
      keyboardShouldPersistTaps="handled"
      keyboardDismissMode={KEYBOARD_DISMISSAL}
      contentContainerStyle={styles.content}
    >
      <FilterChips />
      <Listing scrollerRef={scrollerRef} />
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  content: { paddingHorizontal: space.gutter, paddingBottom: space.sm },
});
