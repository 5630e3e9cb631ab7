import { identifyCase, meetsGoal, type Case } from '../cases';
import {
  applyMoves,
  centerOf,
  FACES,
  isSolved,
  turnBy,
  type Face,
  type Facelets,
  type Moves,
} from '../cube';
import { TO_BOTTOM } from './holds';

export interface LastLayerCase {
  cubeCase: Case;
  /** Puts the cross on the bottom. It is empty if the cross is there already. */
  rotation: Moves;
  /** After `rotation`, and as `checkAlgorithm` takes it. */
  angle: number;
}

/** This rules out most faces at a fraction of the cost of looking at their pieces. */
function isOneColor(facelets: Facelets, face: Face): boolean {
  const center = centerOf(face);
  return facelets.startsWith(facelets.charAt(center).repeat(9), center - 4);
}

export function hasTwoLayers(facelets: Facelets, face: Face): boolean {
  return isOneColor(facelets, face) && meetsGoal(applyMoves(facelets, TO_BOTTOM[face]), 'F2L');
}

function caseAbove(facelets: Facelets, face: Face): LastLayerCase | null {
  if (!isOneColor(facelets, face)) return null;
  const rotation = TO_BOTTOM[face];
  const upright = applyMoves(facelets, rotation);
  const found = identifyCase(upright, isOneColor(upright, 'U') ? 'PLL' : 'OLL');
  return found && { ...found, rotation };
}

/** The OLL, or else the PLL, above two finished layers whose cross is on `face`. */
export function detectCase(facelets: Facelets, face: Face): { caseId: string } | null {
  const found = caseAbove(facelets, face);
  return found && { caseId: found.cubeCase.id };
}

/** Two twisted corners are a case from two sides, so the way that the cube is held comes first. */
const LIKELIEST_CROSS_FIRST = ['D', 'U', 'F', 'B', 'R', 'L'] as const;

/** The OLL or PLL on the cube, whatever the color of its cross. */
export function findLastLayerCase(facelets: Facelets): LastLayerCase | null {
  for (const face of LIKELIEST_CROSS_FIRST) {
    const found = caseAbove(facelets, face);
    if (found) return found;
  }
  return null;
}

/** The one face turn that solves this cube, or nothing if none does. */
export function finalTurn(facelets: Facelets): Moves {
  return FACES.filter(face => isOneColor(facelets, face))
    .flatMap(face => [1, 2, 3].flatMap(quarters => turnBy(face, quarters)))
    .filter(turn => isSolved(applyMoves(facelets, [turn])));
}
