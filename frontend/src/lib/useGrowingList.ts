import differenceBy from 'lodash/differenceBy';
import dropRightWhile from 'lodash/dropRightWhile';
import identity from 'lodash/identity';
import takeWhile from 'lodash/takeWhile';
import { useLayoutEffect, useState } from 'react';
import { shallow } from 'zustand/shallow';

/** How many items the first frame of a list shows at least, and how many each later one adds. */
interface Pace {
  atOnce: number;
  aFrame: number;
}

type KeyOf<T> = (item: T) => unknown;

interface Growth<T> {
  goal: readonly T[];
  drawn: readonly T[];
  /** Whether `drawn` is still what is left of an earlier list. */
  stale: boolean;
}

/** Taking an item away costs about a tenth of drawing one. */
const DROPS_PER_DRAW = 10;

/** The start of the goal that the next frame can afford. */
function affordable<T>({ goal, drawn, stale }: Growth<T>, pace: Pace, keyOf: KeyOf<T>): T[] {
  const keys = new Set(drawn.map(keyOf));
  const isNew = (item: T): boolean => !keys.has(keyOf(item));
  let room = pace.aFrame;
  const start = takeWhile(goal, item => !isNew(item) || room-- > 0);
  if (!stale) return start;
  // The frame that changes lists has other work too, so it only fills gaps.
  return goal.slice(0, Math.max(pace.atOnce, dropRightWhile(start, isNew).length));
}

function step<T>(growth: Growth<T>, pace: Pace, keyOf: KeyOf<T>): Growth<T> {
  const next = affordable(growth, pace, keyOf);
  // The first few stay until they are replaced, so that the screen never blinks.
  const surplus = differenceBy(growth.drawn, next, keyOf).slice(2 * pace.aFrame);
  if (surplus.length === 0) return { ...growth, drawn: next, stale: false };
  const dropped = surplus.slice(-DROPS_PER_DRAW * pace.aFrame);
  return { ...growth, drawn: differenceBy(growth.drawn, dropped, keyOf) };
}

/**
 * Gives out a list over several frames, so that none is long. It grows from its start, so nothing
 * that is drawn moves. A long list that another replaces is first cut short.
 */
export function useGrowingList<T>(
  items: readonly T[],
  pace: Pace,
  keyOf: KeyOf<T> = identity
): readonly T[] {
  const from = (drawn: readonly T[]): Growth<T> =>
    step({ goal: items, drawn, stale: true }, pace, keyOf);
  const [growth, setGrowth] = useState(() => from([]));
  if (!shallow(growth.goal, items)) setGrowth(from(growth.drawn));

  useLayoutEffect(() => {
    if (!growth.stale && growth.drawn.length === growth.goal.length) return;
    // A tap may overtake this step, which must then not bring the old list back.
    const frame = requestAnimationFrame(() =>
      setGrowth(now => (now === growth ? step(now, pace, keyOf) : now))
    );
    return () => cancelAnimationFrame(frame);
  }, [growth, keyOf, pace]);

  return growth.drawn;
}
