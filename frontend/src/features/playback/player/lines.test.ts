import { bareSolution, movesOf, SOLVED } from '@cube-trainer/core';
import fc from 'fast-check';

import { linesOf } from './lines';
import { phrasesOf } from './phrases';
import { trackOf } from './track';

function layOut(text: string, movesALine: number) {
  const track = trackOf({ facelets: SOLVED, solution: bareSolution(movesOf(text)) });
  const phrases = phrasesOf(track, true);
  const lines = linesOf(
    phrases,
    track.turns.map(() => 44),
    movesALine * 44
  );
  return { phrases, lines, turns: lines.map(line => line.flatMap(({ indexes }) => indexes)) };
}

const NA_PERM = "R U R' U R U R' F' R U R' U' R' F R2 U' R' U2 R U' R'";

test.each([
  ['a full line stays one', '(R)8', 8, [8]],
  ['one move more makes two even lines, not a lone move', '(R)9', 8, [5, 4]],
  ['triggers stay whole while all moves are in view', "(R U R' U')3", 7, [4, 4, 4]],
  ['a trigger is split before a move goes out of view', NA_PERM, 7, [7, 7, 7]],
])('%s', (_, text, movesALine, lengths) => {
  expect(layOut(text, movesALine).turns.map(line => line.length)).toEqual(lengths);
});

test('every move and name is placed once, in order, and no line overflows', () => {
  const parts = fc.array(fc.constantFrom('D', 'M2', "R U R' U'", "R U R' U R U2 R'"));
  fc.assert(
    fc.property(parts, fc.integer({ min: 3, max: 12 }), (texts, movesALine) => {
      const { phrases, lines, turns } = layOut(texts.join(' '), movesALine);
      expect(turns.flat()).toEqual([...movesOf(texts.join(' ')).keys()]);
      for (const line of turns) expect(line.length).toBeLessThanOrEqual(movesALine);
      const [shown, named] = [lines.flat(), phrases].map(all =>
        all.flatMap(({ name }) => name || [])
      );
      expect(shown).toEqual(named);
    })
  );
});
