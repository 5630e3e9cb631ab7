import {
  groupsOf,
  isBlankQuery,
  searchCases,
  TWO_LOOK,
  type CaseSection,
  type CaseSet,
} from '@cube-trainer/core';

const TWO_LOOK_CHIP = '2-look';

export interface Filters {
  section: CaseSection;
  /** The chosen one of `chipsOf(section)`. */
  chip?: string;
  /** A search covers every section, so it sets the two above aside while it lasts. */
  query: string;
  favoritesOnly: boolean;
}

/** The cases under one heading. */
export interface Shelf extends CaseSet {
  kind: 'group' | 'first-look' | 'results';
  /** Those of `caseIds` that "Favorites only" lets through. */
  shownIds: readonly string[];
}

/** None during a search, which covers them all. */
export function sectionShown({ section, query }: Filters): CaseSection | undefined {
  return isBlankQuery(query) ? section : undefined;
}

export function chipsOf(section: CaseSection): string[] {
  const groups = groupsOf(section).map(({ name }) => name);
  return section === 'F2L' ? groups : [TWO_LOOK_CHIP, ...groups];
}

function setsFor({ section, chip, query }: Filters): Omit<Shelf, 'shownIds'>[] {
  if (!isBlankQuery(query)) {
    return [{ kind: 'results', name: 'Results', caseIds: searchCases(query).map(({ id }) => id) }];
  }
  if (chip === TWO_LOOK_CHIP && section !== 'F2L') {
    const { first, second } = TWO_LOOK[section];
    return [
      { ...first, kind: 'first-look' },
      { ...second, kind: 'group' },
    ];
  }
  return groupsOf(section)
    .filter(({ name }) => chip === undefined || name === chip)
    .map(group => ({ ...group, kind: 'group' }));
}

/** What the Library lists. No shelf is empty. */
export function shelvesFor(filters: Filters, starred: ReadonlySet<string>): Shelf[] {
  return setsFor(filters)
    .map(set => ({
      ...set,
      shownIds: set.caseIds.filter(id => !filters.favoritesOnly || starred.has(id)),
    }))
    .filter(({ shownIds }) => shownIds.length > 0);
}

export function shownIdsOf(shelves: readonly Shelf[]): string[] {
  return shelves.flatMap(({ shownIds }) => shownIds);
}

/** The change of filters that shows a section with no search or chip in the way. */
export function wholeSection(section: CaseSection): Omit<Filters, 'favoritesOnly'> {
  return { section, chip: undefined, query: '' };
}

export function countShown(filters: Filters, starred: ReadonlySet<string>): number {
  return shownIdsOf(shelvesFor(filters, starred)).length;
}
