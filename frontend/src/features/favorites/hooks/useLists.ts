import sortBy from 'lodash/sortBy';

import {
  favorites,
  lists,
  memberships,
  useEventually,
  useSelection,
  type CaseList,
} from '@/lib/storage';

import { isInList } from '../records/lists';

/** Newest first, so that a list that was just made is in sight however many there are. */
export function useLists(): readonly CaseList[] {
  return useSelection(lists, records =>
    sortBy([...records.values()], ['createdAt', 'id']).reverse()
  );
}

function useMemberships<T>(select: () => T): T {
  // A membership lapses with its star.
  useEventually(favorites);
  return useSelection(memberships, select);
}

/** How many of these cases the list holds. */
export function useCountInList(listId: string, caseIds: readonly string[]): number {
  return useMemberships(() => caseIds.filter(id => isInList(listId, id)).length);
}

export function useListNames(caseId: string): string[] {
  const all = useLists();
  return useMemberships(() => all.filter(({ id }) => isInList(id, caseId)).map(({ name }) => name));
}
