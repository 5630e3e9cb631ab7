import intersection from 'lodash/intersection';
import { memo, useRef, type ReactNode, type RefObject } from 'react';
import type { ScrollView } from 'react-native';

import { Chip, ChipRow } from '@/components/ui';
import { useGrowingList } from '@/lib/useGrowingList';
import { useRewind } from '@/lib/useRewind';

import { useChangeFilters, useFilter } from '../hooks/useFilters';
import { chipsOf, sectionShown } from '../shelves';

const PACE = { atOnce: 1, aFrame: 1 };

export function FilterChips(): ReactNode {
  const rowRef = useRef<ScrollView>(null);
  return (
    <ChipRow ref={rowRef}>
      <FavoritesChip />
      <GroupChips rowRef={rowRef} />
    </ChipRow>
  );
}

function FavoritesChip(): ReactNode {
  const change = useChangeFilters();
  const selected = useFilter(({ favoritesOnly }) => favoritesOnly);
  return (
    <Chip
      testID="favorites-only"
      icon="star"
      label="Favorites only"
      selected={selected}
      onPress={() => change({ favoritesOnly: !selected })}
    />
  );
}

function GroupChips({ rowRef }: { rowRef: RefObject<ScrollView | null> }): ReactNode {
  const section = useFilter(sectionShown);
  const chips = section ? chipsOf(section) : [];
  const names = useGrowingList(chips, PACE);
  useRewind(rowRef, section);
  // The last section's chips go at once, since they would filter nothing here.
  return intersection(names, chips).map(name => <GroupChip key={name} name={name} />);
}

const GroupChip = memo(function GroupChip({ name }: { name: string }): ReactNode {
  const change = useChangeFilters();
  const selected = useFilter(({ chip }) => chip === name);
  return (
    <Chip
      label={name}
      selected={selected}
      onPress={() => change({ chip: selected ? undefined : name })}
    />
  );
});
