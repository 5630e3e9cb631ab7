import { getCase } from '@cube-trainer/core';
import { memo, type ReactNode } from 'react';

import { Card, Text } from '@/components/ui';
import { CaseCheckbox } from '@/features/favorites';
import { useGrowingList } from '@/lib/useGrowingList';

import type { CaseChoice } from '../hooks/useCaseChoice';

const PACE = { atOnce: 3, aFrame: 3 };

export function CasePicker({ sets, togglePicked }: CaseChoice): ReactNode {
  return (
    <Card flush>
      {useGrowingList(sets.all, PACE).map(id => (
        <CaseRow key={id} caseId={id} checked={sets.picked.includes(id)} onToggle={togglePicked} />
      ))}
    </Card>
  );
}

interface RowProps {
  caseId: string;
  checked: boolean;
  onToggle: (caseId: string) => void;
}

const CaseRow = memo(function CaseRow({ caseId, checked, onToggle }: RowProps): ReactNode {
  return (
    <CaseCheckbox caseId={caseId} checked={checked} onToggle={() => onToggle(caseId)}>
      <Text variant="caption" tone="dim">
        {getCase(caseId).group}
      </Text>
    </CaseCheckbox>
  );
});
