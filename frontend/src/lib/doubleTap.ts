import { motion } from '@/theme';

import { stopRepeatedClick } from './stopRepeatedClick';

let deafUntil = -Infinity;

/** Keeps the second half of a double tap from pressing whatever the first has put in its place. */
export function ignoreSecondTap(): void {
  deafUntil = performance.now() + motion.doubleTapMs;
  stopRepeatedClick();
}

/** Whether a finger that comes down now is that second half. */
export function isSecondTap(): boolean {
  return performance.now() < deafUntil;
}
