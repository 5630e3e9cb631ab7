import sortBy from 'lodash/sortBy';
import { useMemo } from 'react';

import {
  favorites,
  lists,
  memberships,
  useEventually,
  useRecord,
  useRecords,
  useSelection,
  type CaseList,
} from '@/lib/storage';

import { isInList } from '../records/lists';

/** Newest first, so that a list that was just made is in sight however many there are. */
export function useLists(): readonly CaseList[] {
  const records = useRecords(lists);
  return useMemo(() => sortBy([...records.values()], ['createdAt', 'id']).reverse(), [records]);
}

function useMemberships(): void {
  useRecords(memberships);
  // A membership lapses with its star.
  useEventually(favorites);
}

/** How many of these cases the list holds. */
export function useCountInList(listId: string, caseIds: readonly string[]): number {
  useMemberships();
  return caseIds.filter(id => isInList(listId, id)).length;
}

/** It renders again for this one membership, and for no other. */
export function useIsInList(listId: string, caseId: string): boolean {
  useRecord(favorites, caseId);
  return useSelection(memberships, () => isInList(listId, caseId));
}

export function useListNames(caseId: string): string[] {
  useMemberships();
  return useLists()
    .filter(({ id }) => isInList(id, caseId))
    .map(({ name }) => name);
}
