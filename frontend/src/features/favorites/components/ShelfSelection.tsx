import intersection from 'lodash/intersection';
import type { ReactNode } from 'react';
import { SafeAreaView } from 'react-native-safe-area-context';

import { Button } from '@/components/ui';

import { selection } from '../selection';
import { SelectionBar } from './SelectionBar';

interface Props {
  /** The cases on screen. */
  caseIds: readonly string[];
}

/** An action must never reach a row that a filter has since hidden. */
function useSelectedAmong(caseIds: readonly string[]): string[] | null {
  const selected = selection.useSelectedIds();
  return selected && intersection(caseIds, selected);
}

export function SelectAll({ caseIds }: Props): ReactNode {
  const all = useSelectedAmong(caseIds)?.length === caseIds.length && caseIds.length > 0;
  return (
    <Button
      kind="link"
      capped
      label={all ? 'Select none' : 'Select all'}
      onPress={() => selection.select(all ? [] : caseIds)}
    />
  );
}

export function ShelfSelectionBar({ caseIds }: Props): ReactNode {
  const selected = useSelectedAmong(caseIds);
  return (
    selected && (
      <SafeAreaView edges={['bottom']}>
        <SelectionBar atTheBottom caseIds={selected} onDone={selection.stopSelecting} />
      </SafeAreaView>
    )
  );
}
