import {
  applyMoves,
  finalTurn,
  findLastLayerCase,
  followTurn,
  isSolved,
  solutionFrom,
  startGuide,
  type Case,
  type Facelets,
  type Guide,
  type LastLayerCase,
  type Moves,
  type Solution,
} from '@cube-trainer/core';

import type { Follower } from '@/features/smart-cube';

/** Someone who is further off than this has not slipped, but is doing something else. */
const LONGEST_SLIP = 2;

export interface CaseSighting extends LastLayerCase {
  solution: Solution;
  guide: Guide;
}

type Sighting = CaseSighting | 'solved' | 'nothing';

/** Spots an OLL or PLL, and stays with it while its algorithm takes the first two layers apart. */
export function sightingsWith(algorithmFor: (cubeCase: Case) => Moves): Follower<Sighting> {
  function sight(found: LastLayerCase, facelets: Facelets): CaseSighting {
    const view = { ...found, facelets, mirrored: false };
    const { before, moves } = solutionFrom(view, algorithmFor(found.cubeCase));
    const played = [found.rotation, before, moves].flat();
    // The case doesn't tell this turn: it comes in four colorings, each with a different one.
    const after = finalTurn(applyMoves(facelets, played));
    const guide = startGuide(facelets, [...played, ...after]);
    return { ...found, solution: { before, moves, after }, guide };
  }

  function start(facelets: Facelets): Sighting {
    if (isSolved(facelets)) return 'solved';
    const found = findLastLayerCase(facelets);
    return found ? sight(found, facelets) : 'nothing';
  }

  return {
    start,
    turn(sighting, { move }, facelets) {
      const fresh = start(facelets);
      if (typeof sighting === 'string' || fresh === 'solved') return fresh;

      const guide = followTurn(sighting.guide, move);
      if (guide.finished || guide.wayBack.length > LONGEST_SLIP) return fresh;
      if (fresh === 'nothing') return { ...sighting, guide };

      // Many algorithms pass through another case on their way.
      const isUnderWay = guide.done > sighting.rotation.length + sighting.solution.before.length;
      return isUnderWay && guide.wayBack.length === 0 ? { ...sighting, guide } : fresh;
    },
  };
}
