import { useCallback, useEffect, useState } from 'react';

import { usePreference } from '@/features/preferences';
import { haptics } from '@/lib/haptics';
import { useWhileInFront } from '@/lib/useWhileInFront';

import { watchSpaceBar } from '../input/watchSpaceBar';
import { Stopwatch } from '../Stopwatch';

/** A stopwatch for as long as this screen is in front. */
export function useStopwatch(): Stopwatch {
  const holdMs = usePreference('holdMs');
  const [stopwatch] = useState(() => new Stopwatch(holdMs));
  useEffect(() => stopwatch.setHoldTime(holdMs), [stopwatch, holdMs]);

  useEffect(
    () => stopwatch.phase.subscribe(({ name }) => name === 'armed' && haptics.tick()),
    [stopwatch]
  );

  useWhileInFront(
    useCallback(() => {
      const unwatch = watchSpaceBar(stopwatch);
      return () => {
        unwatch();
        stopwatch.reset();
      };
    }, [stopwatch])
  );

  return stopwatch;
}
