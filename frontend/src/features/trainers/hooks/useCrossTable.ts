import { prepareCross, type Steps } from '@cube-trainer/core';
import { useEffect, useState } from 'react';

import { runSlice } from '@/lib/runSlice';

function* building(): Steps<void> {
  while (!prepareCross()) yield;
}

/** Builds the table behind `solveCross` between frames, and says whether it is whole. */
export function useCrossTable(): boolean {
  const [whole, setWhole] = useState(false);

  useEffect(() => {
    let timeout = setTimeout(function build() {
      if (runSlice(building()).done) setWhole(true);
      else timeout = setTimeout(build);
    });
    return () => clearTimeout(timeout);
  }, []);

  return whole;
}
