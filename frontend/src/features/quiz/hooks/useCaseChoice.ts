import { casesIn } from '@cube-trainer/core';
import type { QuizSection } from '@cube-trainer/core/quiz';
import xor from 'lodash/xor';
import { useCallback, useState } from 'react';

import { useStarredCaseIds } from '@/features/favorites';

type SetName = 'all' | 'favorites' | 'picked';

export interface CaseChoice {
  section: QuizSection;
  setName: SetName;
  /** The section's cases in each set. */
  sets: Record<SetName, readonly string[]>;
  chooseSection(section: QuizSection): void;
  chooseSet(setName: SetName): void;
  togglePicked(caseId: string): void;
}

/** Which cases the next round asks about. */
export function useCaseChoice(): CaseChoice {
  const [section, chooseSection] = useState<QuizSection>('OLL');
  const [setName, chooseSet] = useState<SetName>('all');
  const [picked, setPicked] = useState<readonly string[]>([]);
  const starred = useStarredCaseIds();
  const all = casesIn(section).map(({ id }) => id);

  return {
    section,
    setName,
    sets: {
      all,
      favorites: all.filter(id => starred.has(id)),
      picked: all.filter(id => picked.includes(id)),
    },
    chooseSection,
    chooseSet,
    togglePicked: useCallback(caseId => setPicked(earlier => xor(earlier, [caseId])), []),
  };
}
