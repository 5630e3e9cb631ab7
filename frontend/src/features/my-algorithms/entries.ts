import {
  CASES,
  type BuiltInAlgorithm,
  type Case,
  type Choice,
  type Variant,
} from '@cube-trainer/core';
import groupBy from 'lodash/groupBy';

import { variantsOf } from '@/features/algorithms';
import type { Records } from '@/lib/storage';

export interface Entry {
  cubeCase: Case;
  /** The algorithm that the user chose, if they did and it still exists. */
  preferredId: string | undefined;
  /** That one, then their other variants. */
  sources: (BuiltInAlgorithm | Variant)[];
}

/** The cases that have a preferred choice or a variant, in the Library's order. */
export function entriesOf(choices: Records<Choice>, variants: Records<Variant>): Entry[] {
  const byCase = groupBy([...variants], ([, variant]) => variant.caseId);
  return CASES.flatMap(cubeCase => {
    const own = variantsOf(cubeCase, new Map(byCase[cubeCase.id]));
    const chosenId = choices.get(cubeCase.id)?.algorithmId;
    const chosen = [...cubeCase.algorithms, ...own].find(({ id }) => id === chosenId);
    const sources = [...new Set(chosen ? [chosen, ...own] : own)];
    return sources.length > 0 ? { cubeCase, preferredId: chosen?.id, sources } : [];
  });
}
