import type { CaseBest } from '@cube-trainer/core';
import compact from 'lodash/compact';

import { caseBestId, caseBests, save, useRecord, useSelection } from '@/lib/storage';

type Source = CaseBest['source'];

const storedMs = ({ caseId, source }: CaseBest): number =>
  caseBests.get(caseBestId(caseId, source))?.bestMs ?? Infinity;

/** Keeps the time if it is the case's first or fastest from this source, and gives that new best. */
export function recordCaseBest(
  caseId: string,
  source: Source,
  timeMs: number
): CaseBest | undefined {
  const best = { caseId, source, bestMs: Math.round(timeMs) };
  if (best.bestMs >= storedMs(best)) return undefined;
  void save('the best time', [caseBests.put(best)]);
  return best;
}

/** Those of the new bests that still stand. One whose write failed does not. */
export function useStandingBests(newBests: readonly (CaseBest | undefined)[]): CaseBest[] {
  return useSelection(caseBests, () =>
    compact(newBests).filter(best => best.bestMs === storedMs(best))
  );
}

export function useCaseBest(caseId: string, source: Source): number | undefined {
  return useRecord(caseBests, caseBestId(caseId, source))?.bestMs;
}
