import { formatResult, type Penalty, type Solve } from '@cube-trainer/core';

import { showToast } from '@/components/ui';
import { ignoreSecondTap } from '@/lib/doubleTap';
import { save, solves } from '@/lib/storage';

const store = (solve: Solve): void => void save('the solve', [solves.put(solve)]);

export function togglePenalty(solve: Solve, penalty: Penalty): void {
  store({ ...solve, penalty: solve.penalty === penalty ? 'none' : penalty });
}

export async function deleteSolve(solve: Solve): Promise<void> {
  // The next row slides under the finger.
  ignoreSecondTap();
  if (await save('the deletion', [solves.remove(solve.id)])) {
    showToast(`${formatResult(solve)} deleted`, { label: 'Undo', onPress: () => store(solve) });
  }
}
