import { diagnose, type Diagnosis, type Steps } from '@cube-trainer/core';
import { useEffect, useState } from 'react';
import { createStore, type StoreApi } from 'zustand';

import { runSlice } from '@/lib/runSlice';

import type { Draft } from '../Draft';

const PAUSE_MS = 250;

export type DiagnosisStore = StoreApi<Diagnosis | null>;

/** Why the moves are wrong. The search waits for a pause and runs in slices, so no key waits for it. */
export function useDiagnosisStore(draft: Draft): DiagnosisStore {
  const [store] = useState(() => createStore<Diagnosis | null>(() => null));

  useEffect(() => {
    const carryOn = (steps: Steps<Diagnosis | null>): void => {
      const step = runSlice(steps);
      if (step.done) store.setState(step.value, true);
      else timer = setTimeout(() => carryOn(steps), 0);
    };
    const search = (): void => {
      const { text, moves } = draft.entry;
      if (moves.length > 0) carryOn(diagnose(draft.cubeCase.id, text, moves));
      else store.setState(null, true);
    };
    let timer = setTimeout(search, PAUSE_MS);
    const unsubscribe = draft.store.subscribe((now, before) => {
      if (now.history.present.text === before.history.present.text) return;
      // A fix for older text must go at once. A general remark stays, or it would blink with each key.
      if (store.getState()?.kind !== 'undone') store.setState(null, true);
      clearTimeout(timer);
      timer = setTimeout(search, PAUSE_MS);
    });
    return () => {
      clearTimeout(timer);
      unsubscribe();
    };
  }, [draft, store]);

  return store;
}
