import { prepareCross } from '@cube-trainer/core';
import { useEffect, useState } from 'react';

/** No further slice is begun after this long, so a slow engine does one and a fast one many. */
const STINT_MS = 4;

/** Builds the table behind `solveCross` between frames, and says whether it is whole. */
export function useCrossTable(): boolean {
  const [whole, setWhole] = useState(false);

  useEffect(() => {
    let timeout = setTimeout(function build() {
      const until = performance.now() + STINT_MS;
      do if (prepareCross()) return setWhole(true);
      while (performance.now() < until);
      timeout = setTimeout(build);
    });
    return () => clearTimeout(timeout);
  }, []);

  return whole;
}
