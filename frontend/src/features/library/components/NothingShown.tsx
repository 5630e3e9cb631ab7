import { CASE_SECTIONS, isBlankQuery } from '@cube-trainer/core';
import truncate from 'lodash/truncate';
import type { ReactNode } from 'react';

import { Button, EmptyState } from '@/components/ui';
import { countOf } from '@/lib/countOf';

import { useChangeFilters, type ChangeFilters } from '../hooks/useFilters';
import { countShown, wholeSection, type Filters } from '../shelves';

interface Props {
  filters: Filters;
  starred: ReadonlySet<string>;
}

interface WayOut extends Props {
  onChange: ChangeFilters;
}

/** Says why the grid is empty and offers the way out. */
export function NothingShown({ filters, starred }: Props): ReactNode {
  const onChange = useChangeFilters();
  if (filters.favoritesOnly && starred.size === 0) {
    return (
      <EmptyState
        icon="star"
        title="No favorites yet"
        message="Tap the star on any case to keep it here."
      >
        <Button label="Show all cases" onPress={() => onChange({ favoritesOnly: false })} />
      </EmptyState>
    );
  }
  const Reason = isBlankQuery(filters.query) ? FavoritesElsewhere : NoMatch;
  return <Reason filters={filters} starred={starred} onChange={onChange} />;
}

function FavoritesElsewhere({ filters, starred, onChange }: WayOut): ReactNode {
  const places = CASE_SECTIONS.map(section => ({
    section,
    count: countShown({ ...filters, ...wholeSection(section) }, starred),
  })).filter(({ count }) => count > 0);
  const names = places.map(({ section }) =>
    section === filters.section ? `the rest of ${section}` : section
  );
  return (
    <EmptyState
      icon="star"
      title={`No favorites in ${filters.chip ?? filters.section}`}
      message={`Your favorites are in ${names.join(', ').replace(/, ([^,]+)$/, ' and $1')}.`}
    >
      {places.map(({ section, count }) => (
        <Button
          key={section}
          label={`Show ${countOf(count, 'favorite')} in ${section}`}
          onPress={() => onChange(wholeSection(section))}
        />
      ))}
    </EmptyState>
  );
}

function NoMatch({ filters, starred, onChange }: WayOut): ReactNode {
  const others = countShown({ ...filters, favoritesOnly: false }, starred);
  const quoted = `“${truncate(filters.query.trim(), { length: 24, omission: '…' })}”`;
  return (
    <EmptyState
      icon="search"
      title={others > 0 ? 'No match in your favorites' : 'No match'}
      message={
        others > 0
          ? `${quoted} finds ${countOf(others, 'case')} that you haven't starred.`
          : `No case is called ${quoted} or solved by it. Try a name like “Sune”, a number, or a whole algorithm.`
      }
    >
      {others > 0 && (
        <Button label="Search all cases" onPress={() => onChange({ favoritesOnly: false })} />
      )}
      <Button
        label="Clear search"
        kind={others > 0 ? 'secondary' : 'primary'}
        onPress={() => onChange({ query: '' })}
      />
    </EmptyState>
  );
}
