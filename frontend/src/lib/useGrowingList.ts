import isEqual from 'lodash/isEqual';
import takeWhile from 'lodash/takeWhile';
import { useEffect, useState } from 'react';

/** How many new items are given out at once, and how many in each later frame. */
interface Pace {
  atOnce: number;
  aFrame: number;
}

/**
 * Gives out a list over several frames, so that none is long. A new `subject` starts it over, from
 * the first item that differs. A change of `items` alone takes nothing back.
 */
export function useGrowingList<T>(
  items: readonly T[],
  { atOnce, aFrame }: Pace,
  subject: unknown
): T[] {
  const [growth, setGrowth] = useState({ subject, items, count: atOnce });
  if (growth.subject !== subject) {
    const drawn = growth.items.slice(0, growth.count);
    const kept = takeWhile(drawn, (item, index) => isEqual(item, items[index]));
    setGrowth({ subject, items, count: kept.length + atOnce });
  }
  const complete = growth.count >= items.length;

  useEffect(() => {
    if (complete) return;
    const grown = { ...growth, count: growth.count + aFrame };
    // A tap may overtake this step, which must then not bring the old subject back.
    const frame = requestAnimationFrame(() => setGrowth(now => (now === growth ? grown : now)));
    return () => cancelAnimationFrame(frame);
  }, [aFrame, complete, growth]);

  return items.slice(0, growth.count);
}
