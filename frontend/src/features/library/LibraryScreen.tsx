import type { ReactNode } from 'react';

import { Screen } from '@/components/ui';

import { CaseGrid } from './components/CaseGrid';
import { Controls } from './components/Controls';
import { FilterScope } from './components/FilterScope';
import { SelectionActions } from './components/SelectionActions';

export function LibraryScreen(): ReactNode {
  return (
    <Screen>
      <FilterScope>
        <Controls />
        <CaseGrid />
      </FilterScope>
      <SelectionActions />
    </Screen>
  );
}
