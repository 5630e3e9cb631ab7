import intersection from 'lodash/intersection';
import sum from 'lodash/sum';
import sumBy from 'lodash/sumBy';

import type { Phrase } from './phrases';

/** A longer algorithm scrolls, so that the controls stay near the cube. */
export const LINES_IN_VIEW = 3;

function wrap(widths: readonly number[], room: number): number[][] {
  const lines: number[][] = [];
  let left = -1;
  widths.forEach((width, index) => {
    if (width > left) {
      lines.push([]);
      left = room;
    }
    lines.at(-1)!.push(index);
    left -= width;
  });
  return lines;
}

/** Breaks items into as few lines as `room` allows, as evenly as it can. Gives their indexes. */
function balancedLines(widths: readonly number[], room: number): number[][] {
  const fullest = wrap(widths, room);
  for (let narrower = sum(widths) / fullest.length; narrower < room; narrower += 4) {
    const lines = wrap(widths, narrower);
    if (lines.length === fullest.length) return lines;
  }
  return fullest;
}

/** The part of a phrase that is on a line. Only a trigger's larger part shows its name. */
function partOn(line: number[], { name, indexes }: Phrase): Phrase[] {
  const part = intersection(indexes, line);
  const hasMiddle = part.includes(indexes[Math.floor(indexes.length / 2)]!);
  return part.length > 0 ? [{ name: name && !hasMiddle ? '' : name, indexes: part }] : [];
}

/** Given each turn's width. Triggers stay whole, unless that would push moves out of view. */
export function linesOf(phrases: Phrase[], widths: readonly number[], room: number): Phrase[][] {
  const phraseWidths = phrases.map(({ indexes }) => sumBy(indexes, index => widths[index]!));
  const byPhrase = balancedLines(phraseWidths, room);
  const byTurn = balancedLines(widths, room);
  const fits = phraseWidths.every(width => width <= room);
  return fits && byPhrase.length <= Math.max(LINES_IN_VIEW, byTurn.length)
    ? byPhrase.map(line => line.map(at => phrases[at]!))
    : byTurn.map(line => phrases.flatMap(phrase => partOn(line, phrase)));
}
