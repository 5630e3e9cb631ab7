import { useLingeringStars } from '@/features/favorites';

import { useFilter } from './useFilters';

/** The stars, while they decide what is listed. At other times a new one renders nothing. */
export function useListedStars(): ReadonlySet<string> {
  return useLingeringStars(useFilter(({ favoritesOnly }) => favoritesOnly));
}
