import { memo, type ReactNode } from 'react';
import { Pressable, StyleSheet } from 'react-native';

import { ChoiceMark, Heading, Text, Touchable } from '@/components/ui';
import { useLearnedCount } from '@/features/favorites';
import { countOf } from '@/lib/countOf';
import { size, space } from '@/theme';

import { selection } from '../selection';
import type { Shelf } from '../shelves';

export const ShelfHeading = memo(function ShelfHeading({ shelf }: { shelf: Shelf }): ReactNode {
  const { kind, name, caseIds, shownIds } = shelf;
  const learned = useLearnedCount(caseIds);
  const selected = selection.useAreSelected(shownIds);
  const toggle = (): void => selection.toggleSelected(shownIds);

  return (
    // The long press is a shortcut: keyboards and screen readers have "Select" in the menu.
    <Pressable
      accessible={false}
      tabIndex={-1}
      onLongPress={selected === undefined ? toggle : undefined}
      style={styles.heading}
    >
      <Heading title={name}>
        {selected === undefined ? (
          <Text variant="caption" tone="dim" aria-live={kind === 'results' ? 'polite' : 'off'}>
            {kind === 'results'
              ? countOf(shownIds.length, 'case')
              : `${learned} of ${caseIds.length} learned`}
          </Text>
        ) : (
          <Touchable
            role="checkbox"
            aria-checked={selected}
            aria-label={`Select all of ${name}`}
            onPress={toggle}
            style={styles.selectAll}
          >
            <Text variant="label" tone="action">
              Select all
            </Text>
            <ChoiceMark kind="checkbox" checked={selected} />
          </Touchable>
        )}
      </Heading>
    </Pressable>
  );
});

const styles = StyleSheet.create({
  heading: { minHeight: size.touch, justifyContent: 'center', cursor: 'auto' },
  selectAll: { flexDirection: 'row', alignItems: 'center', gap: space.sm, minHeight: size.touch },
});
