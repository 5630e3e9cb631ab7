import { SOLVE_SECTIONS, trendOf, type Solve, type Trend } from '@cube-trainer/core';
import groupBy from 'lodash/groupBy';

export interface History extends Trend {
  solves: readonly Solve[];
}

/** One for every section, also for those with no solves. */
export function historiesOf(all: readonly Solve[]): History[] {
  const bySection = groupBy(all, solve => solve.section);
  return SOLVE_SECTIONS.map(section => {
    const own = bySection[section] ?? [];
    return { ...trendOf(section, own), solves: own };
  });
}
