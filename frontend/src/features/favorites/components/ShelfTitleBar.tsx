import { memo, type ReactNode } from 'react';

import { IconButton, TitleBar } from '@/components/ui';

import { selection } from '../selection';
import { SelectAll } from './ShelfSelection';
import type { OpenSheet } from './ShelfSheets';

interface BarProps {
  listName: string | undefined;
  /** Without it the bar has no actions. */
  onOpen: OpenSheet | undefined;
}

export function ShelfTitleBar({
  caseIds,
  ...bar
}: BarProps & { caseIds: readonly string[] }): ReactNode {
  return <Bar {...bar} selectable={selection.useIsSelecting() ? caseIds : undefined} />;
}

const Bar = memo(function Bar({
  listName,
  onOpen,
  selectable,
}: BarProps & { selectable?: readonly string[] }): ReactNode {
  return (
    <TitleBar title="Favorites" subtitle={listName}>
      {selectable && <SelectAll caseIds={selectable} />}
      {!selectable && onOpen && (
        <>
          <IconButton icon="sliders" label="Sort and filter" onPress={() => onOpen('filter')} />
          <IconButton icon="more-horizontal" label="More" onPress={() => onOpen('menu')} />
        </>
      )}
    </TitleBar>
  );
});
