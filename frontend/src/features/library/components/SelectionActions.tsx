import type { ReactNode } from 'react';

import { SelectionBar } from '@/features/favorites';

import { selection } from '../selection';

export function SelectionActions(): ReactNode {
  const caseIds = selection.useSelectedIds();
  selection.useStopOnLeaving();
  return caseIds && <SelectionBar caseIds={caseIds} onDone={selection.stopSelecting} />;
}
