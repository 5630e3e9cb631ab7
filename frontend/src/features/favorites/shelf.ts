import { getCase, searchCases, type CaseSection } from '@cube-trainer/core';
import deburr from 'lodash/deburr';
import sortBy from 'lodash/sortBy';

import type { Favorite, FavoritesSort } from '@/lib/storage';

import { isInList } from './records/lists';
import { noteOf } from './records/notes';
import { libraryNumberOf, starsInOrder } from './records/order';
import { statusOf, type Status } from './records/status';

/** What narrows a list. Each part that is left out lets everything through. */
interface Filters {
  query?: string;
  section?: CaseSection;
  status?: Status;
}

export const NO_FILTERS: Filters = { query: undefined, section: undefined, status: undefined };

/** Which favorites are on screen, and in what order. */
export interface Shelf extends Filters {
  listId?: string;
  sort: FavoritesSort;
}

const SORTS: Record<FavoritesSort, (stars: Favorite[]) => Favorite[]> = {
  mine: stars => stars,
  newest: stars => sortBy(stars, star => -star.createdAt),
  library: stars => sortBy(stars, star => libraryNumberOf(star.caseId)),
};

const fold = (text: string): string => deburr(text.normalize()).replace(/’/g, "'").toLowerCase();

/** Finds what the Library's search finds, and the cases whose note has every word. */
function matcherFor(query: string): (caseId: string) => boolean {
  const words = fold(query).split(/\s+/).filter(Boolean);
  if (words.length === 0) return () => true;
  const named = new Set(searchCases(query).map(({ id }) => id));
  return caseId => {
    const note = fold(noteOf(caseId));
    return named.has(caseId) || words.every(word => note.includes(word));
  };
}

export function caseIdsOn({ listId, sort, query = '', section, status }: Shelf): string[] {
  return SORTS[sort](starsInOrder())
    .map(star => star.caseId)
    .filter(id => !listId || isInList(listId, id))
    .filter(id => !section || getCase(id).section === section)
    .filter(id => !status || statusOf(id) === status)
    .filter(matcherFor(query));
}
