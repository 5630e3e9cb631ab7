import { createContext, use } from 'react';
import { createStore, useStore, type StoreApi } from 'zustand';

import { favoritesOnly, librarySection, saveQuietly } from '@/lib/storage';

import type { Filters } from '../shelves';

export type ChangeFilters = (change: Partial<Filters>) => void;

interface FilterState {
  store: StoreApi<Filters>;
  change: ChangeFilters;
}

/** The filters live here and are only copied to storage, so they work when a write fails. */
export function createFilters(): FilterState {
  const store = createStore<Filters>(() => ({
    section: librarySection.value(),
    favoritesOnly: favoritesOnly.value(),
    query: '',
  }));
  const change: ChangeFilters = changes => {
    store.setState(changes);
    if (changes.section) saveQuietly([librarySection.put(changes.section)]);
    if (changes.favoritesOnly !== undefined) {
      saveQuietly([favoritesOnly.put(changes.favoritesOnly)]);
    }
  };
  return { store, change };
}

export const FilterContext = createContext<FilterState | null>(null);

/** Renders again only when what `pick` picks changes. */
export function useFilter<T>(pick: (filters: Filters) => T): T {
  return useStore(use(FilterContext)!.store, pick);
}

export function useChangeFilters(): ChangeFilters {
  return use(FilterContext)!.change;
}
