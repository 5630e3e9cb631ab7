import { formatMoves, formatTime, type Moves, type Solve } from '@cube-trainer/core';

import { shortId } from '@/lib/shortId';
import { save, solves } from '@/lib/storage';

interface FinishedSolve extends Pick<Solve, 'section' | 'timeMs' | 'smart'> {
  scramble?: Moves;
}

/** Stores the solves in one write. It never rejects: the user is told of a failure. */
export function recordSolves(...finished: FinishedSolve[]): Promise<boolean> {
  const records = finished.map(({ section, timeMs, smart, scramble = [] }): Solve => ({
    id: shortId(),
    section,
    timeMs: Math.round(timeMs),
    penalty: 'none',
    scramble: formatMoves(scramble),
    smart,
    at: solves.nextStamp(),
  }));
  // A failure takes the time off the screen, so its message is the user's last sight of it.
  return save(`the solve of ${formatTime(records[0]!.timeMs)}`, [solves.put(...records)]);
}
