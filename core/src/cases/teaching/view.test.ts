import { describe, expect, it } from 'vitest';

import { applyMoves, centerOf, ROTATIONS, SOLVED, STICKER_PLACES, type Facelets } from '../../cube';
import { formatMoves, movesOf } from '../../notation';
import { CASES, getCase, type CaseSection } from '../catalog';
import { stepMask } from './mask';
import { everyView } from './testing/views';
import { solutionFrom, viewCase } from './view';

function reachesGoal(section: CaseSection, facelets: Facelets): boolean {
  const rotation = ROTATIONS.find(turns => {
    const turned = applyMoves(facelets, turns);
    return turned[centerOf('U')] === 'U' && turned[centerOf('F')] === 'F';
  })!;
  const upright = applyMoves(facelets, rotation);
  return STICKER_PLACES.every(({ cubie }, at) => {
    const counts = cubie[1] < 1 || section === 'PLL' || (section === 'OLL' && at < 9);
    return !counts || upright[at] === SOLVED[at];
  });
}

describe('a case as pictured', () => {
  it.each(CASES)('$id is solved by what each row says, whichever is preferred', cubeCase => {
    const rows = cubeCase.algorithms.map(({ moves }) => movesOf(moves));
    for (const preferred of rows) {
      for (const mirrored of [false, true]) {
        const view = viewCase(cubeCase, preferred, mirrored);
        expect(solutionFrom(view, preferred).before).toEqual([]);
        for (const row of rows) {
          const { before, moves, after } = solutionFrom(view, row);
          const end = applyMoves(view.facelets, [...before, ...moves, ...after]);
          expect(reachesGoal(cubeCase.section, end)).toBe(true);
        }
      }
    }
  });

  it.each([
    ["U R U R' U R U2 R'", '', "R U R' U R U2 R'"],
    ["U L U L' U L U2 L'", 'U2', "L U L' U L U2 L'"],
    ["y U R U R' U R U2 R'", "U'", "y R U R' U R U2 R'"],
    ["U2 L U L' U L U2 L'", '', "U2 L U L' U L U2 L'"],
  ])('lines the top layer up only once for %s', (text, before, moves) => {
    const view = viewCase(getCase('oll-27'), movesOf("R U R' U R U2 R'"));
    const solution = solutionFrom(view, movesOf(text));
    expect([formatMoves(solution.before), formatMoves(solution.moves)]).toEqual([before, moves]);
  });

  it('is solved from every angle by rows that open with turns of their own', () => {
    for (const view of CASES.flatMap(everyView)) {
      for (const opening of ['', 'U', "U2 y U y'"]) {
        const row = movesOf(`${opening} ${view.cubeCase.algorithms[1]!.moves}`);
        const { before, moves, after } = solutionFrom(view, row);
        const end = applyMoves(view.facelets, [...before, ...moves, ...after]);
        expect(reachesGoal(view.cubeCase.section, end)).toBe(true);
        if (before.length > 0) expect(formatMoves(moves)).not.toMatch(/^(y\S? )*U/);
      }
    }
  });
});

describe('stepMask', () => {
  it.each([
    ['f2l-07', 33],
    ['oll-27', 14],
    ['pll-t', 26],
  ])('keeps the same stickers of %s in color from every angle', (caseId, count) => {
    for (const view of everyView(getCase(caseId))) {
      expect(stepMask(view).filter(Boolean)).toHaveLength(count);
    }
  });
});
