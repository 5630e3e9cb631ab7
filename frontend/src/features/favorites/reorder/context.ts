import { createContext, use } from 'react';

import type { Step } from './steps';
import type { Drag } from './useDrag';

interface Reordering {
  drag: Drag;
  step: (id: string, step: Step) => void;
  offerSteps: (id: string) => void;
}

export const ReorderContext = createContext<Reordering | null>(null);

export function useReordering(): Reordering {
  const reordering = use(ReorderContext);
  if (!reordering) throw new Error('This belongs inside a ReorderList');
  return reordering;
}
