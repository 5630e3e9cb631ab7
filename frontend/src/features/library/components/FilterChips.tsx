import type { CaseSection } from '@cube-trainer/core';
import { memo, useEffect, useRef, type ReactNode } from 'react';
import type { ScrollView } from 'react-native';

import { Chip, ChipRow } from '@/components/ui';
import { useGrowingList } from '@/lib/useGrowingList';

import type { ChangeFilters } from '../hooks/useFilters';
import { chipsOf, type Filters } from '../shelves';

interface Props extends Pick<Filters, 'chip' | 'favoritesOnly'> {
  /** None during a search, which has no groups. */
  section: CaseSection | undefined;
  onChange: ChangeFilters;
}

/** A phone has room for three beside the first. */
const PACE = { atOnce: 3, aFrame: 2 };

export const FilterChips = memo(function FilterChips({
  section,
  chip,
  favoritesOnly,
  onChange,
}: Props): ReactNode {
  const chips = useGrowingList(section ? chipsOf(section) : [], PACE, section);
  const row = useRef<ScrollView>(null);
  useEffect(() => {
    // Scrolling at once would lay the page out a second time in this frame.
    requestAnimationFrame(() => row.current?.scrollTo({ x: 0, animated: false }));
  }, [section]);

  // Chips are keyed by place, since relabeling one costs less than mounting another.
  return (
    <ChipRow ref={row}>
      <Chip
        testID="favorites-only"
        icon="star"
        label="Favorites only"
        selected={favoritesOnly}
        onPress={() => onChange({ favoritesOnly: !favoritesOnly })}
      />
      {chips.map((name, place) => (
        <Chip
          key={place}
          label={name}
          selected={name === chip}
          onPress={() => onChange({ chip: name === chip ? undefined : name })}
        />
      ))}
    </ChipRow>
  );
});
