import { useMemo } from 'react';
import { createStore, type StoreApi } from 'zustand';
import { useShallow } from 'zustand/react/shallow';

import {
  favorites,
  favoritesSort,
  lists,
  memberships,
  notes,
  places,
  saveQuietly,
  statuses,
  useEventually,
  useRecord,
  useRecords,
  type CaseList,
} from '@/lib/storage';

import { caseIdsOn, type Shelf } from '../shelf';
import { useLingering } from './useLingering';

/** What the user has asked to see. Each control follows its own part of it. */
export type ShelfChoices = StoreApi<Shelf>;

/** What those choices show. */
export interface Shown {
  caseIds: readonly string[];
  /** None means all favorites, also when the chosen list has been deleted. */
  list: CaseList | undefined;
}

/** The order is held here and only copied to storage, so that sorting works when storage is full. */
export function createChoices(): ShelfChoices {
  const choices = createStore<Shelf>(() => ({ sort: favoritesSort.value() }));
  choices.subscribe(({ sort }, before) => {
    if (sort !== before.sort) saveQuietly([favoritesSort.put(sort)]);
  });
  return choices;
}

export function useShelf(shelf: Shelf): Shown {
  const list = useRecord(lists, shelf.listId ?? '');

  // Any of these five kinds can change what is on the shelf.
  useEventually(favorites);
  useRecords(places);
  useRecords(memberships);
  useRecords(statuses);
  useRecords(notes);
  const keepIfSame = useShallow(caseIdsOn);
  const caseIds = useLingering(keepIfSame({ ...shelf, listId: list?.id }));

  return useMemo(() => ({ caseIds, list }), [caseIds, list]);
}
