import identity from 'lodash/identity';
import { memo, useDeferredValue, useMemo, type ReactNode, type RefObject } from 'react';
import type { ScrollView } from 'react-native';

import { useLingeringStars } from '@/features/favorites';

import { tilesOf } from '../grid';
import { useFilter } from '../hooks/useFilters';
import { useOpenCase } from '../hooks/useOpenCase';
import { useTileLayout } from '../hooks/useTileLayout';
import { shelvesFor, type Filters } from '../shelves';
import { NothingShown } from './NothingShown';
import { Shelves } from './Shelves';

interface Props {
  scrollerRef: RefObject<ScrollView | null>;
}

/** The cases that the filters let through. They follow once the tap or the key has been answered. */
export function Listing(props: Props): ReactNode {
  return <FilteredCases {...props} filters={useDeferredValue(useFilter<Filters>(identity))} />;
}

const FilteredCases = memo(function FilteredCases({
  filters,
  scrollerRef,
}: Props & { filters: Filters }): ReactNode {
  const starred = useLingeringStars(filters.favoritesOnly);
  const shelves = useMemo(() => shelvesFor(filters, starred), [filters, starred]);
  return (
    <Shelves
      filters={filters}
      tiles={useMemo(() => tilesOf(shelves, filters), [filters, shelves])}
      layout={useTileLayout()}
      empty={<NothingShown filters={filters} starred={starred} />}
      scrollerRef={scrollerRef}
      onOpen={useOpenCase(shelves)}
    />
  );
});
