import { getCase } from '@cube-trainer/core';
import { memo, useCallback, useState, type ReactNode } from 'react';

import { openCase } from '@/lib/caseTrail';
import { useLatest } from '@/lib/useLatest';

import type { ShelfChoices, Shown } from '../hooks/useShelf';
import { shortNameOf } from '../records/lists';
import { moveCase } from '../records/order';
import { ReorderList } from '../reorder/ReorderList';
import type { Shelf } from '../shelf';
import { EmptyShelf } from './EmptyShelf';
import { FavoriteRow } from './FavoriteRow';
import { PracticePanel } from './PracticePanel';
import { ShelfControls } from './ShelfControls';
import { ShelfSelectionBar } from './ShelfSelection';
import { ShelfSheets, type SheetName } from './ShelfSheets';
import { ShelfTitleBar } from './ShelfTitleBar';

interface Props {
  choices: ShelfChoices;
  shown: Shown;
  shelf: Shelf;
  /** With no favorite and no list there is nothing to search, sort or select. */
  untouched: boolean;
}

export const ShelfView = memo(function ShelfView({
  choices,
  shown,
  shelf,
  untouched,
}: Props): ReactNode {
  const { caseIds, list } = shown;
  const movable = shelf.sort === 'mine' && caseIds.length > 1;
  const [sheet, setSheet] = useState<SheetName>();

  const trailRef = useLatest(caseIds);
  const renderRow = useCallback(
    (caseId: string) => (
      <FavoriteRow
        caseId={caseId}
        movable={movable}
        onOpen={() => openCase(caseId, trailRef.current)}
      />
    ),
    [movable, trailRef]
  );

  return (
    <>
      <ShelfTitleBar
        listName={list && shortNameOf(list.name)}
        caseIds={caseIds}
        onOpen={untouched ? undefined : setSheet}
      />
      <ReorderList
        ids={caseIds}
        subject={shelf}
        nameOf={caseId => getCase(caseId).title}
        renderRow={renderRow}
        empty={<EmptyShelf choices={choices} list={list} onFillList={() => setSheet('members')} />}
        onMove={moveCase}
      >
        {!untouched && <ShelfControls choices={choices} onOpen={setSheet} />}
        {caseIds.length > 0 && <PracticePanel caseIds={caseIds} />}
      </ReorderList>
      <ShelfSelectionBar caseIds={caseIds} />
      {sheet && <ShelfSheets choices={choices} shown={shown} open={sheet} onOpen={setSheet} />}
    </>
  );
});
