import type { Steps } from '@cube-trainer/core';

/** About the longest that a key has to wait. */
const SLICE_MS = 3;

/** Works through `steps` for a small part of a frame. */
export function runSlice<Result>(steps: Steps<Result>): IteratorResult<void, Result> {
  const end = performance.now() + SLICE_MS;
  let step = steps.next();
  while (!step.done && performance.now() < end) step = steps.next();
  return step;
}
