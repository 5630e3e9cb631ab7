import { getCase } from '@cube-trainer/core';

import { otherNamesOf, summaryOf } from './facts';

describe('the facts of a case', () => {
  it.each([
    ['pll-t', 'PLL 16 · Adjacent swap · 1 in 18', []],
    ['oll-26', 'Antisune · Cross · 1 in 54', ['Antisune']],
    ['oll-22', 'Pi · Cross · 1 in 54', ['Pi', 'Bruno']],
    ['f2l-01', 'Basic insert · 2 in 75', []],
  ])('names %s without repeating itself', (caseId, summary, names) => {
    expect(summaryOf(getCase(caseId), 32)).toBe(summary);
    expect(otherNamesOf(getCase(caseId))).toEqual(names);
  });

  it.each([
    [31, 'PLL 16 · Adjacent swap'],
    [0, 'PLL 16'],
  ])('leaves out whole parts where only %d letters fit', (letters, summary) => {
    expect(summaryOf(getCase('pll-t'), letters)).toBe(summary);
  });
});
