import {
  solutionFrom,
  stepMask,
  type CaseView,
  type Moves,
  type Solution,
} from '@cube-trainer/core';
import { useCallback, useEffect, useMemo, useState } from 'react';

import { useAlgorithms, useJustSaved, usePreferred, type Algorithm } from '@/features/algorithms';
import { usePlayer, type Player } from '@/features/playback';

interface CasePlayback {
  player: Player;
  /** The algorithm that is on the cube: the preferred one, until another is picked. */
  shownId: string | undefined;
  solution: Solution;
  /** Puts an algorithm on the cube, and with `play` runs it from the start. */
  show: (algorithm: Algorithm, options: { play: boolean }) => void;
  /** Plays moves that solve the case but need not be in its list. */
  demonstrate: (moves: Moves) => void;
}

export function useCasePlayback(view: CaseView): CasePlayback {
  const { cubeCase, facelets } = view;
  const algorithms = useAlgorithms(cubeCase);
  const preferred = usePreferred(cubeCase);
  const [picked, setPicked] = useState<{ id?: string; moves?: Moves; play: boolean }>();

  const [lastCase, setLastCase] = useState(cubeCase);
  const savedId = useJustSaved();
  if (lastCase !== cubeCase) {
    setLastCase(cubeCase);
    setPicked(undefined);
  } else if (savedId !== picked?.id && algorithms.some(({ id }) => id === savedId)) {
    // Whoever has just saved a variant wants to see that one.
    setPicked({ id: savedId!, play: false });
  }

  const shown = algorithms.find(({ id }) => id === picked?.id) ?? preferred;
  const moves = picked?.moves ?? shown.moves;
  const mask = useMemo(() => stepMask(view), [view]);
  const solution = useMemo(() => solutionFrom(view, moves), [view, moves]);
  const player = usePlayer({ facelets, mask, solution });

  useEffect(() => {
    if (picked?.play) player.replay();
  }, [picked, player]);

  const show = useCallback<CasePlayback['show']>(({ id }, { play }) => setPicked({ id, play }), []);
  const demonstrate = useCallback(
    (unlisted: Moves) => setPicked({ moves: unlisted, play: true }),
    []
  );
  return { player, shownId: picked?.moves ? undefined : shown.id, solution, show, demonstrate };
}
