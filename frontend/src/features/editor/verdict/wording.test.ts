import {
  diagnose,
  finish,
  formatMoves,
  getCase,
  movesOf,
  solutionAsWritten,
  viewCase,
} from '@cube-trainer/core';

import { describeDiagnosis, describeSolution } from './wording';

const SUNE = "R U R' U R U2 R'";
const T_PERM = "R U R' U' R' F R2 U' R' U' R U R' F'";

describe('the words of a verdict', () => {
  it.each([
    ['oll-48', "F (R U R' U') x2 F'", 'It does if x2 is read as a repeat.'],
    ['f2l-04', "L U L'", "It's written for the back-left slot."],
    ['oll-27', "R U R' U R U R'", 'It does if move 6 is U2.'],
    ['oll-27', "R U R' F U R U2 R'", 'It does without move 4.'],
    ['oll-27', "U R' U R U2 R'", 'It does with R in front.'],
    ['oll-27', "R U R' U U2 R'", 'It does with R before move 5.'],
    ['oll-27', "R U R' U R U2", "It does with R' at the end."],
    ['oll-27', "R U2 R' U' R U' R'", 'Its inverse does.'],
    ['oll-28', T_PERM, 'It solves T perm.'],
    ['oll-07', "l' U' L U' L' U2 l", 'Its mirror does.'],
    ['pll-t', SUNE, 'It solves OLL 27 · Sune.'],
    ['oll-21', 'R U', 'It breaks the first two layers.'],
    ['f2l-20', 'F2 L', 'It breaks the cross.'],
  ])('for %s, %s: %s', (caseId, text, expected) => {
    expect(describeDiagnosis(finish(diagnose(caseId, text, movesOf(text)))!, formatMoves)).toBe(
      expected
    );
  });

  it.each([
    [T_PERM, T_PERM, '14 moves.'],
    [T_PERM, `${T_PERM} U`, "15 moves, with U' after."],
    [T_PERM, `U ${T_PERM} U2`, "16 moves, with U' before and U2 after."],
    [`U ${T_PERM}`, T_PERM, '14 moves, with U before.'],
  ])('pictured for %s, %s: %s', (preferred, text, expected) => {
    const view = viewCase(getCase('pll-t'), movesOf(preferred));
    expect(describeSolution(solutionAsWritten(view, movesOf(text)), formatMoves)).toBe(expected);
  });
});
