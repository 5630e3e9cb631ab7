import groupBy from 'lodash/groupBy';
import mapValues from 'lodash/mapValues';
import partition from 'lodash/partition';
import sortBy from 'lodash/sortBy';

import { favorites, type Favorite, type Records } from '@/lib/storage';

interface StarIndex {
  caseIds: ReadonlySet<string>;
  /** By case, in the order they were starred. */
  algorithmIds: Partial<Record<string, readonly string[]>>;
}

const indexes = new WeakMap<Records<Favorite>, StarIndex>();

/** Made once for each state of the stars, however many rows and counters ask. */
export function indexStars(records: Records<Favorite>): StarIndex {
  if (!indexes.has(records)) {
    const [onAlgorithms, onCases] = partition([...records.values()], star => star.algorithmId);
    const byCase = groupBy(sortBy(onAlgorithms, 'createdAt'), 'caseId');
    indexes.set(records, {
      caseIds: new Set(onCases.map(star => star.caseId)),
      algorithmIds: mapValues(byCase, stars => stars.map(star => star.algorithmId!)),
    });
  }
  return indexes.get(records)!;
}

export const countStarred = (): number => indexStars(favorites.store.getState()).caseIds.size;
