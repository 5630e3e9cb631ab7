import { createContext, use } from 'react';

import type { Step } from './steps';
import type { Drag } from './useDrag';

interface Reordering {
  drag: Drag;
  /** To `follow` the row is to draw all the rows down to it, so that it keeps the focus. */
  step: (id: string, step: Step, options?: { follow: boolean }) => void;
  offerSteps: (id: string) => void;
}

export const ReorderContext = createContext<Reordering | null>(null);

export function useReordering(): Reordering {
  const reordering = use(ReorderContext);
  if (!reordering) throw new Error('This belongs inside a ReorderList');
  return reordering;
}
