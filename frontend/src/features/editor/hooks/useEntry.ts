import { useStore } from 'zustand';

import type { Draft } from '../Draft';
import type { Entry } from '../editing/editor';

/** Renders the caller only when the part of the entry that it picks changes. */
export function useEntryPart<Part>(draft: Draft, pick: (entry: Entry) => Part): Part {
  return useStore(draft.store, state => pick(state.history.present));
}

export function useEntry(draft: Draft): Entry {
  return useEntryPart(draft, entry => entry);
}
