import { CASE_SECTIONS } from '@cube-trainer/core';
import { useMemo, type ReactNode } from 'react';

import { Segments } from '@/components/ui';
import { useLingeringStars } from '@/features/favorites';

import { useChangeFilters, useFilter } from '../hooks/useFilters';
import { countShown, sectionShown, wholeSection } from '../shelves';

export function SectionSwitcher(): ReactNode {
  const change = useChangeFilters();
  const favoritesOnly = useFilter(filters => filters.favoritesOnly);
  const starred = useLingeringStars(favoritesOnly);
  const options = useMemo(
    () =>
      CASE_SECTIONS.map(value => ({
        value,
        label: value,
        count: countShown({ ...wholeSection(value), favoritesOnly }, starred),
      })),
    [favoritesOnly, starred]
  );
  return (
    <Segments
      label="Section"
      options={options}
      value={useFilter(sectionShown)}
      onChange={chosen => chosen && change(wholeSection(chosen))}
    />
  );
}
