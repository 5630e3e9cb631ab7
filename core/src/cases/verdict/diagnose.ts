import { sourcesOf, turnBy, type Moves } from '../../cube';
import { invertMoves, mirrorMoves, readingInCapitals, readingsWithRepeats } from '../../notation';
import { getCase, type Case } from '../catalog';
import { checkAlgorithm } from './check';
import { searchForFix, type Fix } from './fix';
import { placementSolvedBy } from './placement';
import { findSolvedCases } from './recognize';
import { stageOf } from './stages';
import type { Steps } from './steps';

/** In the order in which `y`, `y2` and `y'` bring the front-right slot to them. */
const OTHER_SLOTS = ['front-left', 'back-left', 'back-right'] as const;

export type Shortfall =
  'breaks-cross' | 'disturbs-slot' | 'pair-unsolved' | 'breaks-f2l' | 'unoriented' | 'unpermuted';

/** Why moves don't solve a case. Where there are `moves`, they do solve it. */
export type Diagnosis =
  | { kind: 'repeat' | 'inverse' | 'mirror' | 'capitals'; moves: Moves }
  | ({ kind: 'other-slot'; slot: (typeof OTHER_SLOTS)[number] } & Fix)
  | ({ kind: 'one-move' } & Fix)
  | { kind: 'other-case'; cubeCase: Case }
  | { kind: 'undone'; shortfall: Shortfall };

function shortfallOf({ section }: Case, moves: Moves): Shortfall {
  // Moves spoil just those steps that are unfinished in the state that they solve.
  const stage = stageOf(placementSolvedBy(moves.map(sourcesOf)));
  if (section === 'F2L') {
    if (stage === 'cross') return 'breaks-cross';
    return stage === 'other-pairs' ? 'disturbs-slot' : 'pair-unsolved';
  }
  if (stage === 'cross' || stage === 'other-pairs' || stage === 'pair') return 'breaks-f2l';
  // Moves that keep two layers and twist the last solve some OLL, which is reported instead.
  return section === 'OLL' ? 'unoriented' : 'unpermuted';
}

/** The most helpful reason why `moves`, read from `text`, fail the case; `null` if they don't. */
export function* diagnose(caseId: string, text: string, moves: Moves): Steps<Diagnosis | null> {
  const solves = (candidate: Moves): boolean => checkAlgorithm(caseId, candidate).solves;
  if (solves(moves)) return null;

  for (const reading of readingsWithRepeats(text)) {
    if (reading && solves(reading)) return { kind: 'repeat', moves: reading };
    yield;
  }

  const fix = yield* searchForFix(caseId, moves);
  if (fix) {
    const slot = OTHER_SLOTS.find((_, at) => solves([...turnBy('y', at + 1), ...moves]));
    return slot ? { kind: 'other-slot', slot, ...fix } : { kind: 'one-move', ...fix };
  }

  const inverse = invertMoves(moves);
  if (solves(inverse)) return { kind: 'inverse', moves: inverse };
  const mirror = mirrorMoves(moves);
  if (solves(mirror)) return { kind: 'mirror', moves: mirror };

  const [cubeCase] = findSolvedCases(moves);
  if (cubeCase) return { kind: 'other-case', cubeCase };

  const capitals = readingInCapitals(text);
  if (capitals && solves(capitals)) return { kind: 'capitals', moves: capitals };
  return { kind: 'undone', shortfall: shortfallOf(getCase(caseId), moves) };
}
