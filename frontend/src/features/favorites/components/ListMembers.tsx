import { memo, useState, type ReactNode } from 'react';

import { Card } from '@/components/ui';
import type { CaseList } from '@/lib/storage';
import { useGrowingList } from '@/lib/useGrowingList';

import { useIsInList } from '../hooks/useLists';
import { addToList, removeFromList } from '../records/lists';
import { starredCaseIds } from '../records/order';
import { CaseCheckbox } from './CaseCheckbox';
import { StatusLabel } from './StatusLabel';

/** Enough at once to open the sheet to its full height. */
const PACE = { atOnce: 12, aFrame: 3 };

/** Every favorite, with a tick on those that the list holds. */
export function ListMembers({ list }: { list: CaseList }): ReactNode {
  const [caseIds] = useState(starredCaseIds);
  return (
    <Card flush>
      {useGrowingList(caseIds, PACE).map(caseId => (
        <Member key={caseId} list={list} caseId={caseId} />
      ))}
    </Card>
  );
}

const Member = memo(function Member({
  list,
  caseId,
}: {
  list: CaseList;
  caseId: string;
}): ReactNode {
  const listed = useIsInList(list.id, caseId);
  return (
    <CaseCheckbox
      caseId={caseId}
      checked={listed}
      onToggle={() => void (listed ? removeFromList : addToList)(list, [caseId])}
    >
      <StatusLabel caseId={caseId} />
    </CaseCheckbox>
  );
});
