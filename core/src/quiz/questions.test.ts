import fc from 'fast-check';
import countBy from 'lodash/countBy.js';
import { expect, test } from 'vitest';

import { CASES, casesIn, checkAlgorithm, getCase, type Case } from '../cases';
import { formatMoves, movesOf } from '../notation';
import { askAbout, isQuizCase } from './questions';

const QUIZ_CASES = CASES.filter(({ id }) => isQuizCase(id));

const anyRandom = fc
  .infiniteStream(fc.noBias(fc.nat()))
  .map(numbers => () => numbers.next().value as number);

const builtIn = (nth: number) => (cubeCase: Case) =>
  movesOf(cubeCase.algorithms[nth % cubeCase.algorithms.length]!.moves);

test('a question has four distinct choices, of which only the preferred solves its case', () => {
  const anyCases = fc.shuffledSubarray(QUIZ_CASES, { minLength: 1, maxLength: 12 });
  fc.assert(
    fc.property(anyCases, fc.nat(5).map(builtIn), anyRandom, (cases, preferred, random) => {
      for (const cubeCase of cases) {
        const { choices, rightIndex } = askAbout(cubeCase, preferred, random);
        const section = casesIn(cubeCase.section);
        const solvedCases = choices.map(moves =>
          section.find(({ id }) => checkAlgorithm(id, moves).solves)
        );
        expect(new Set(solvedCases).size).toBe(4);
        expect(solvedCases).toHaveLength(4);
        expect(solvedCases).not.toContain(undefined);
        expect(solvedCases[rightIndex]).toBe(cubeCase);
        expect(choices[rightIndex]).toEqual(preferred(cubeCase));
      }
    })
  );
});

test('an algorithm that is repeated, or that also solves the case, is never a wrong choice', () => {
  const few = ['pll-t', 'pll-y', 'pll-h', 'pll-z'].map(id => builtIn(0)(getCase(id)));
  const preferred = ({ id, number }: Case) => few[id === 'pll-t' ? 0 : number % few.length]!;
  const asSet = (all: typeof few) => all.map(moves => formatMoves(moves)).sort();
  fc.assert(
    fc.property(anyRandom, random => {
      const { choices } = askAbout(getCase('pll-t'), preferred, random);
      expect(asSet([...choices])).toEqual(asSet(few));
    })
  );
});

test('the right choice stands in each place about equally often', () => {
  const questions = fc
    .sample(anyRandom, 20)
    .flatMap(random => QUIZ_CASES.map(cubeCase => askAbout(cubeCase, builtIn(0), random)));
  const counts = Object.values(countBy(questions, 'rightIndex'));
  expect(counts).toHaveLength(4);
  for (const count of counts) expect(count / questions.length).toBeCloseTo(0.25, 1);
});
