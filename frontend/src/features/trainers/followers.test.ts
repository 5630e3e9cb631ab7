import {
  applyMoves,
  CASES,
  casesIn,
  familyOf,
  formatMoves,
  invertMoves,
  isSolved,
  meetsGoal,
  moveOf,
  movesOf,
  ROTATIONS,
  sensedTurns,
  setupMoves,
  solutionFrom,
  SOLVED,
  turnsOf,
  viewCase,
  type Case,
  type Moves,
} from '@cube-trainer/core';

import type { Follower } from '@/features/smart-cube';

import { attemptAt } from './attempt';
import { CROSS_PLAN } from './crossPlan';
import { sightingsWith, type CaseSighting } from './sighting';

const LAST_LAYER = CASES.filter(({ section }) => section !== 'F2L');
const firstAlgorithm = ({ algorithms }: Case) => movesOf(algorithms[0]!.moves);

/** Feeds a follower the quarter turns that a cube would sense, with no clock of its own. */
function follow<State>(follower: Follower<State>, facelets = SOLVED) {
  let atMs = 0;
  const cube = {
    facelets,
    state: follower.start(facelets),
    turn(moves: Moves | string, gapMs = 100): State {
      for (const turn of sensedTurns(typeof moves === 'string' ? movesOf(moves) : moves)) {
        const quarter = moveOf(familyOf(turn));
        for (const move of turnsOf(turn) === 2 ? [quarter, quarter] : [turn]) {
          cube.facelets = applyMoves(cube.facelets, [move]);
          const timed = { move, atMs: (atMs += gapMs), cubeMs: null, recovered: false };
          cube.state = follower.turn(cube.state, timed, cube.facelets);
        }
      }
      return cube.state;
    },
  };
  return cube;
}

describe('the Cube Trainer', () => {
  test('ends on the right case, whichever built-in is played backwards to set it up', () => {
    const mistaken = LAST_LAYER.flatMap(cubeCase =>
      cubeCase.algorithms.filter(({ moves }) => {
        const sighting = follow(sightingsWith(firstAlgorithm)).turn(invertMoves(movesOf(moves)));
        return (sighting as CaseSighting).cubeCase !== cubeCase;
      })
    );
    expect(mistaken).toEqual([]);
  });

  test('stays with the case through every built-in, and lights up each of its moves', () => {
    const dropped = LAST_LAYER.flatMap(cubeCase =>
      cubeCase.algorithms.filter(({ moves }) => {
        const cube = follow(
          sightingsWith(() => movesOf(moves)),
          viewCase(cubeCase, movesOf(moves)).facelets
        );
        const { guide } = cube.state as CaseSighting;
        const last = guide.stops.indexOf(guide.stops.at(-1)!) - 1;
        return guide.steps.slice(0, last).some((step, index) => {
          const now = (cube.turn(step) as CaseSighting).guide;
          return now?.moves !== guide.moves || (step.length > 0 && now.done !== index + 1);
        });
      })
    );
    expect(dropped).toEqual([]);
  });

  test('leads from every PLL to a solved cube, whichever turns it needs before and after', () => {
    const turns = ['', 'U', 'U2', "U'"];
    const setups = casesIn('PLL').flatMap(({ algorithms }, nth) => {
      const hold = formatMoves(ROTATIONS[nth]!);
      const backwards = `(${algorithms[0]!.moves})'`;
      return turns.flatMap(last => turns.map(first => `${hold} ${last} ${backwards} ${first}`));
    });
    const endingOnItsSide = (cubeCase: Case) => [...firstAlgorithm(cubeCase), ...movesOf('x')];

    const unsolved = [firstAlgorithm, endingOnItsSide].flatMap(preferred =>
      setups.filter(setup => {
        const cube = follow(
          sightingsWith(preferred),
          applyMoves(SOLVED, sensedTurns(movesOf(setup)))
        );
        return cube.turn((cube.state as CaseSighting).guide.moves) !== 'solved';
      })
    );
    expect(unsolved).toHaveLength(0);
  });

  test('tells how to hold a cube whose cross has another color', () => {
    const sighting = follow(sightingsWith(firstAlgorithm)).turn("z2 R U2 R' U' R U' R'");
    expect(sighting).toMatchObject({ cubeCase: { id: 'oll-27' }, rotation: movesOf('z2') });
  });

  test('lets go of a case when the cube is scrambled', () => {
    const cube = follow(sightingsWith(firstAlgorithm), LAST_LAYER[0]!.setupState);
    expect(cube.turn('L D')).toMatchObject({ guide: { wayBack: movesOf("D' L'") } });
    expect(cube.turn('B')).toBe('nothing');
  });
});

describe('an attempt', () => {
  test('leads into every case twice running, and is timed to its goal', () => {
    const phases = CASES.flatMap(cubeCase => {
      const algorithm = movesOf(cubeCase.algorithms.at(-1)!.moves);
      const view = viewCase(cubeCase, algorithm);
      const { before, after } = solutionFrom(view, algorithm);
      const follower = attemptAt(setupMoves(view), state => meetsGoal(state, cubeCase.section));
      const cube = follow(follower);

      return [1, 2].map(() => {
        const setUp = cube.turn(setupMoves(view));
        const solved = cube.turn([...before, ...algorithm, ...after]);
        cube.state = follower.retry(solved, cube.facelets);
        return `${cubeCase.id}: ${setUp.phase}, ${solved.phase}`;
      });
    });
    expect(phases.filter(line => !line.endsWith(': ready, solved'))).toEqual([]);
  });

  const follower = attemptAt(movesOf('R U F'), isSolved);

  test('waits for a solved cube, unless the cube is part of the way already', () => {
    const cube = follow(follower, applyMoves(SOLVED, movesOf('R U B')));
    expect(cube.state.phase).toBe('unsolved');
    expect(cube.turn("B'")).toMatchObject({ guide: { done: 2 } });
  });

  test('has no time if its turns arrive all at once', () => {
    expect(follow(follower).turn("R U F F' U' R'", 1).phase).toBe('broken');
  });

  test('leads back to the scramble when a solve is given up', () => {
    const cube = follow(follower);
    cube.state = follower.retry(cube.turn('R U F L D'), cube.facelets);
    expect(cube.state).toMatchObject({ guide: { wayBack: movesOf("D' L'") } });
    expect(cube.turn("D' L'").phase).toBe('ready');
    expect(cube.turn("F' U' R'")).toMatchObject({ phase: 'solved', timeMs: 200 });
  });
});

test('a cross keeps its lit moves when a face goes the long way round', () => {
  const cube = follow(CROSS_PLAN, applyMoves(SOLVED, movesOf('D R F')));
  expect(formatMoves(cube.turn("F' R").guide.moves)).toBe("R2 D'");
  expect(cube.turn('R2').guide).toMatchObject({ moves: movesOf("F' R' D'"), done: 2 });
});
