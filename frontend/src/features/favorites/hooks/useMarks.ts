import {
  favoriteId,
  favorites,
  notes,
  statuses,
  useEventually,
  useRecords,
  useSelection,
} from '@/lib/storage';

import { noteOf } from '../records/notes';
import { countStarred, indexStars } from '../records/starIndex';
import { statusOf, type Status } from '../records/status';

export function useIsStarred(caseId: string, algorithmId?: string): boolean {
  return useSelection(favorites, records => records.has(favoriteId(caseId, algorithmId)));
}

export function useStarredCaseIds(): ReadonlySet<string> {
  return indexStars(useRecords(favorites)).caseIds;
}

/** For a counter, which can wait until the star itself has answered. */
export function useStarCount(): number {
  useEventually(favorites);
  return countStarred();
}

export function useStatus(caseId: string): Status {
  return useSelection(statuses, () => statusOf(caseId));
}

export function useNote(caseId: string): string {
  return useSelection(notes, () => noteOf(caseId));
}

/** How many of these cases are learned, or how many in the whole library. */
export function useLearnedCount(caseIds?: readonly string[]): number {
  return useSelection(
    statuses,
    records => (caseIds ?? [...records.keys()]).filter(id => statusOf(id) === 'learned').length
  );
}

export function useUnlearned(caseIds: readonly string[]): readonly string[] {
  return useSelection(statuses, () => caseIds.filter(id => statusOf(id) !== 'learned'));
}
