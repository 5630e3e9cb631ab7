import { ALL_MOVES, moveStickers, sourcesOf, type Move, type Moves } from '../../cube';
import { MAX_MOVES } from '../../notation';
import type { Case } from '../catalog';
import { judge, lastLayerAfter } from './check';
import { UNMOVED, type Permutation } from './placement';

/** At `index`, `removed` gives way to `added`. One of the two may be missing. */
export interface SolvingEdit {
  index: number;
  removed: Move | undefined;
  added: Move | undefined;
  /** Where the untouched moves go on. */
  rest: number;
  /** How many last-layer turns the edited moves need, before and after. */
  extraTurns: number;
  endsUpright: boolean;
}

/** For each index, what the moves from there on do. */
function tailsOf(moves: Moves): Permutation[] {
  const tails = [UNMOVED];
  for (const sources of moves.map(sourcesOf).reverse()) {
    tails.push(tails.at(-1)!.map(position => sources[position]!));
  }
  return tails.reverse();
}

/**
 * The edits that work, one place at a time. Each is judged as three steps, its head, itself and
 * its tail, so the cost is linear.
 */
export function* findSolvingEdits(cubeCase: Case, moves: Moves): Generator<SolvingEdit[]> {
  const tails = tailsOf(moves);
  const fillings = [...ALL_MOVES.map(sourcesOf), UNMOVED];

  function fillGap(head: Permutation, index: number, rest: number): SolvingEdit[] {
    const edits: SolvingEdit[] = [];
    const steps = [head, UNMOVED, tails[rest]!];
    fillings.forEach((filling, choice) => {
      steps[1] = filling;
      const verdict = judge(cubeCase, steps, 0);
      if (!verdict.solves) return;
      edits.push({
        index,
        removed: rest > index ? moves[index] : undefined,
        added: ALL_MOVES[choice],
        rest,
        extraTurns: verdict.before.length + verdict.after.length,
        endsUpright: lastLayerAfter(steps) === 'U',
      });
    });
    return edits;
  }

  for (let index = 0, head = UNMOVED; index <= moves.length; index++) {
    if (moves.length < MAX_MOVES) yield fillGap(head, index, index);
    if (index < moves.length) yield fillGap(head, index, index + 1);
    head = moveStickers(head, moves.slice(index, index + 1));
  }
}
