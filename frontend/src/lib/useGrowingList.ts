import identity from 'lodash/identity';
import { useLayoutEffect, useState } from 'react';
import { shallow } from 'zustand/shallow';

/** How many new items are drawn in the first frame that shows a list, and in each later one. */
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

function step<T>(growth: Growth<T>, pace: Pace, keyOf: KeyOf<T>): Growth<T> {
  const { goal, drawn, stale } = growth;
  const without = (items: readonly T[], others: readonly T[]): T[] => {
    const keys = new Set(others.map(keyOf));
    return items.filter(item => !keys.has(keyOf(item)));
  };
  // The first few stay until they are replaced, so that the screen never blinks.
  const surplus = without(drawn, goal).slice(2 * pace.aFrame);
  if (surplus.length > 0) {
    return { ...growth, drawn: without(drawn, surplus.slice(-DROPS_PER_DRAW * pace.aFrame)) };
  }
  const waiting = without(goal, drawn).slice(stale ? pace.atOnce : pace.aFrame);
  return { goal, drawn: without(goal, waiting), stale: false };
}

/**
 * Gives out a list over several frames, so that none is long. When the list changes, the items that
 * are drawn already stay, and a long one that it replaces is first cut short.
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
