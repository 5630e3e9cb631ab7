import { useMemo } from 'react';

import { favorites, useSelection } from '@/lib/storage';

import { ALL_CASE_IDS } from '../records/order';
import { isStarred } from '../records/stars';
import { useLingering } from './useLingering';

/** The starred cases and those unstarred a moment ago, or none while they are not `wanted`. */
export function useLingeringStars(wanted: boolean): ReadonlySet<string> {
  const caseIds = useLingering(
    useSelection(favorites, () => (wanted ? ALL_CASE_IDS.filter(isStarred) : []))
  );
  return useMemo(() => new Set(caseIds), [caseIds]);
}
