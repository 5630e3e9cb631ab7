import { useFocusEffect } from 'expo-router';
import difference from 'lodash/difference';
import union from 'lodash/union';
import { create } from 'zustand';

import { haptics } from '@/lib/haptics';

/** `null` while the user is not selecting. */
type Selected = readonly string[] | null;

interface Selection {
  select: (caseIds: Selected) => void;
  startSelecting: () => void;
  stopSelecting: () => void;
  /** Selects all of these cases, or none of them if they all are selected. */
  toggleSelected: (caseIds: readonly string[]) => void;
  useSelectedIds: () => Selected;
  useIsSelecting: () => boolean;
  /** `undefined` while the user is not selecting. */
  useAreSelected: (caseIds: readonly string[]) => boolean | undefined;
  useStopOnLeaving: () => void;
}

const holdsAll = (selected: Selected, caseIds: readonly string[]): boolean | undefined =>
  selected ? caseIds.every(id => selected.includes(id)) : undefined;

/** One screen's choice of cases. Each case follows its own part, so a tap renders no other. */
export function createSelection(): Selection {
  const useSelected = create<Selected>(() => null);
  const select = (selected: Selected): void => useSelected.setState(selected, true);
  const stopSelecting = (): void => select(null);
  const untilLeaving = (): (() => void) => stopSelecting;

  return {
    select,
    startSelecting: () => select(useSelected.getState() ?? []),
    stopSelecting,
    toggleSelected(caseIds) {
      const before = useSelected.getState();
      haptics.tick();
      select(holdsAll(before, caseIds) ? difference(before, caseIds) : union(before, caseIds));
    },
    useSelectedIds: () => useSelected(),
    useIsSelecting: () => useSelected(selected => selected !== null),
    useAreSelected: caseIds => useSelected(selected => holdsAll(selected, caseIds)),
    useStopOnLeaving: () => useFocusEffect(untilLeaving),
  };
}
