import minBy from 'lodash/minBy.js';

import { familyOf, turnsOf, type Family, type Move, type Moves } from '../../cube';
import { MAX_MOVES } from '../../notation';
import { getCase } from '../catalog';
import { checkAlgorithm } from './check';
import { findSolvingEdits, type SolvingEdit } from './edits';
import { finish, type Steps } from './steps';

export interface Fix {
  /** The whole mended algorithm. */
  moves: Moves;
  edit: 'change' | 'add' | 'remove';
  /** Of the move that is changed or removed, or that the new move goes in front of. */
  index: number;
}

/** How unlikely each slip of the thumb is. */
const SLIP_COSTS = { extra: 0, amount: 0, width: 0.5, letter: 1, dropped: 1.25, other: 4 };

/** How unlikely each trait is in the algorithm that someone meant to write. */
const TRAIT_COSTS = { stutter: 3, tilted: 2, newLetter: 2, extraTurn: 0.25 };

function sameLetter(a: Move | undefined, b: Move | undefined): boolean {
  return a !== undefined && b !== undefined && familyOf(a) === familyOf(b);
}

function slipOf({ removed, added }: SolvingEdit): keyof typeof SLIP_COSTS {
  if (removed === undefined) return 'dropped';
  if (added === undefined) return 'extra';
  if (sameLetter(removed, added)) return 'amount';
  if (turnsOf(removed) !== turnsOf(added)) return 'other';
  return familyOf(removed).toLowerCase() === familyOf(added).toLowerCase() ? 'width' : 'letter';
}

function costOf(edit: SolvingEdit, moves: Moves, letters: Set<Family>): number {
  const { index, added, rest, extraTurns, endsUpright } = edit;
  // Moves that only lack a y in front have no slip in them: they are for another slot.
  if (rest === 0 && added !== undefined && familyOf(added) === 'y') return -Infinity;

  const [previous, next] = [moves[index - 1], moves[rest]];
  const stutters = sameLetter(previous, added ?? next) || sameLetter(added, next);
  const slip = slipOf(edit);
  const isNew = added !== undefined && slip !== 'width' && !letters.has(familyOf(added));
  return (
    SLIP_COSTS[slip] +
    (stutters ? TRAIT_COSTS.stutter : 0) +
    (endsUpright ? 0 : TRAIT_COSTS.tilted) +
    (isNew ? TRAIT_COSTS.newLetter : 0) +
    extraTurns * TRAIT_COSTS.extraTurn
  );
}

export function* searchForFix(caseId: string, moves: Moves): Steps<Fix | null> {
  if (moves.length > MAX_MOVES || checkAlgorithm(caseId, moves).solves) return null;
  const letters = new Set(moves.map(familyOf));
  let best: SolvingEdit | undefined;
  for (const edits of findSolvingEdits(getCase(caseId), moves)) {
    best = minBy(best ? [best, ...edits] : edits, edit => costOf(edit, moves, letters));
    yield;
  }
  if (!best) return null;

  const { index, removed, added, rest } = best;
  const [head, tail] = [moves.slice(0, index), moves.slice(rest)];
  if (added === undefined) return { moves: [...head, ...tail], edit: 'remove', index };
  const edit = removed === undefined ? 'add' : 'change';
  return { moves: [...head, added, ...tail], edit, index };
}

/** The likeliest single edit that makes wrong moves solve the case. Right ones get `null` too. */
export function suggestFix(caseId: string, moves: Moves): Fix | null {
  return finish(searchForFix(caseId, moves));
}
