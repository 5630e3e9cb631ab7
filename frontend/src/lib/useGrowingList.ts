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

interface Options<T> {
  keyOf?: KeyOf<T>;
  /** What the user asked to see. While it stays, a change to the list keeps the scroll position. */
  subject?: unknown;
}

interface Growth<T> {
  goal: readonly T[];
  drawn: readonly T[];
  subject: unknown;
  /** Whether `drawn` is still what is left of an earlier subject. */
  stale: boolean;
}

/** Taking an item away costs about a tenth of drawing one. */
const DROPS_PER_DRAW = 10;

function newTo<T>(drawn: readonly T[], keyOf: KeyOf<T>): (item: T) => boolean {
  const keys = new Set(drawn.map(keyOf));
  return item => !keys.has(keyOf(item));
}

/** The items down to the last one that is drawn already. */
function fillGaps<T>(items: readonly T[], growth: Growth<T>, pace: Pace, keyOf: KeyOf<T>): T[] {
  const { length } = dropRightWhile(items, newTo(growth.drawn, keyOf));
  return growth.goal.slice(0, Math.max(pace.atOnce, length));
}

function step<T>(growth: Growth<T>, pace: Pace, keyOf: KeyOf<T>): Growth<T> {
  const isNew = newTo(growth.drawn, keyOf);
  let room = pace.aFrame;
  const affordable = takeWhile(growth.goal, item => !isNew(item) || room-- > 0);
  if (!growth.stale) return { ...growth, drawn: affordable };

  const next = fillGaps(affordable, growth, pace, keyOf);
  // The first few stay until they are replaced, so that the screen never blinks.
  const surplus = differenceBy(growth.drawn, next, keyOf).slice(2 * pace.aFrame);
  if (surplus.length === 0) return { ...growth, drawn: next, stale: false };
  const dropped = surplus.slice(-DROPS_PER_DRAW * pace.aFrame);
  return { ...growth, drawn: differenceBy(growth.drawn, dropped, keyOf) };
}

/**
 * Gives out a list from its start over several frames, so that none is long. A long list that
 * another replaces is first cut short.
 */
export function useGrowingList<T>(
  items: readonly T[],
  pace: Pace,
  { keyOf = identity, subject }: Options<T> = {}
): readonly T[] {
  const [growth, setGrowth] = useState<Growth<T>>({
    goal: items,
    drawn: items.slice(0, pace.atOnce),
    subject,
    stale: false,
  });
  if (subject !== growth.subject || !shallow(growth.goal, items)) {
    const changed = { ...growth, goal: items, subject };
    setGrowth(
      subject !== undefined && subject === growth.subject && !growth.stale
        ? { ...changed, drawn: fillGaps(items, changed, pace, keyOf) }
        : step({ ...changed, stale: true }, pace, keyOf)
    );
  }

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
