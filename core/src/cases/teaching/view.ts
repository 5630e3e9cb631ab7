import takeWhile from 'lodash/takeWhile.js';

import {
  applyMoves,
  familyOf,
  mirrorFacelets,
  turnBy,
  turnsOf,
  type Facelets,
  type Moves,
} from '../../cube';
import { mirrorMoves } from '../../notation';
import type { Case } from '../catalog';
import { checkAlgorithm } from '../verdict';

/** A case as one learner sees it. Pictures, the 3D cube and bracketed turns all start here. */
export interface CaseView {
  cubeCase: Case;
  /** U quarter turns from the reference state. */
  angle: number;
  /** Whether left and right are swapped, which puts an F2L case in the left slot. */
  mirrored: boolean;
  facelets: Facelets;
}

/** An algorithm with the turns that are shown in brackets around it. */
export interface Solution {
  before: Moves;
  moves: Moves;
  after: Moves;
}

/** Moves with no bracketed turn around them. */
export function bareSolution(moves: Moves): Solution {
  return { before: [], moves, after: [] };
}

/** Turns the case to the angle from which `preferred` needs no turn first. */
export function viewCase(cubeCase: Case, preferred: Moves, mirrored = false): CaseView {
  const verdict = checkAlgorithm(cubeCase.id, preferred);
  const [turn] = verdict.solves ? verdict.before : [];
  const angle = turn === undefined ? 0 : turnsOf(turn);
  const facelets = applyMoves(cubeCase.setupState, turnBy('U', angle));
  return { cubeCase, angle, mirrored, facelets: mirrored ? mirrorFacelets(facelets) : facelets };
}

/** The moves just as they are stored, with the turns that they need on the cube as pictured. */
export function solutionAsWritten(view: CaseView, moves: Moves): Solution {
  const verdict = checkAlgorithm(view.cubeCase.id, moves, view.angle);
  const { before, after } = verdict.solves ? verdict : { before: [], after: [] };
  const asSeen = (part: Moves): Moves => (view.mirrored ? mirrorMoves(part) : part);
  return { before: asSeen(before), moves: asSeen(moves), after: asSeen(after) };
}

/** A `y` leaves the top layer on top, so a U turn after one still only lines that layer up. */
function withoutLiningUp(moves: Moves): Moves {
  const opening = takeWhile(moves, move => ['U', 'y'].includes(familyOf(move)));
  return moves.filter((move, at) => at >= opening.length || familyOf(move) === 'y');
}

/**
 * All that a learner does to solve the cube as pictured. Nobody would turn `(U') U R`, so a
 * bracketed turn takes in the U turns that the algorithm itself opens with.
 */
export function solutionFrom(view: CaseView, moves: Moves): Solution {
  const asWritten = solutionAsWritten(view, moves);
  return asWritten.before.length > 0 ? solutionAsWritten(view, withoutLiningUp(moves)) : asWritten;
}
