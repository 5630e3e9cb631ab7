import toUpper from 'lodash/toUpper.js';
import truncate from 'lodash/truncate.js';

import type { Moves } from '../cube';
import { MAX_TEXT_LENGTH } from './limits';
import { foldCharacters } from './reading/characters';
import type { RepeatChoice } from './reading/groups';
import { MESSAGES, type Mistake } from './reading/mistakes';
import { scanMoves } from './reading/scan';

export interface ParseError {
  ok: false;
  message: string;
  /** With `length`, the part of the text that is at fault. */
  offset: number;
  length: number;
}

type ParseResult = { ok: true; moves: Moves } | ParseError;

const LONGEST_QUOTE = 12;

function refuse(text: string, { kind, start, end }: Mistake): ParseError {
  const quote = `“${truncate(text.slice(start, end), { length: LONGEST_QUOTE, omission: '…' })}”`;
  return { ok: false, message: MESSAGES[kind](quote), offset: start, length: end - start };
}

const NEVER: RepeatChoice = () => false;

/** Reads notation as people write it; docs/notation.md has the forms. It never throws. */
export function parseMoves(text: string): ParseResult {
  if (text.length > MAX_TEXT_LENGTH) {
    const length = text.length - MAX_TEXT_LENGTH;
    return { ok: false, message: MESSAGES.tooLong(), offset: MAX_TEXT_LENGTH, length };
  }
  // Most text has no look-alike characters, and any that has stops this first scan.
  const asWritten = scanMoves(text, NEVER);
  if (Array.isArray(asWritten)) return { ok: true, moves: asWritten };

  const { text: folded, sources } = foldCharacters(text);
  const result = scanMoves(folded, NEVER);
  if (Array.isArray(result)) return { ok: true, moves: result };
  const [start] = sources[result.start]!;
  const [, end] = sources[result.end - 1]!;
  return refuse(text, { kind: result.kind, start, end });
}

/** For text that is known to be notation: the catalog's, a stored variant's or a literal. */
export function movesOf(text: string): Moves {
  const result = parseMoves(text);
  if (!result.ok) throw new Error(result.message);
  return result.moves;
}

/** What text with no capitals means if its writer just didn't reach for shift: "r u r'". */
export function readingInCapitals(text: string): Moves | undefined {
  if (text.length > MAX_TEXT_LENGTH || /[A-Z]/.test(text)) return undefined;
  const result = parseMoves(text.replace(/[udlrfbmes]/g, toUpper));
  return result.ok ? result.moves : undefined;
}

/** Later ones follow the choice made for the last of these, which bounds the readings at 15. */
const FREE_CHOICES = 4;

/**
 * What else `text` means if a spaced `x2` after a bracket repeats it, for any number of them.
 * A choice that can't be read gives `undefined`.
 */
export function* readingsWithRepeats(text: string): Generator<Moves | undefined> {
  if (text.length > MAX_TEXT_LENGTH) return;
  const folded = foldCharacters(text).text;
  const bitByOffset = new Map<number, number>();
  scanMoves(folded, at => {
    bitByOffset.set(at, 1 << Math.min(bitByOffset.size, FREE_CHOICES - 1));
    return false;
  });

  const everyBit = 2 ** Math.min(bitByOffset.size, FREE_CHOICES) - 1;
  for (let chosen = everyBit; chosen > 0; chosen--) {
    const reading = scanMoves(folded, at => (chosen & bitByOffset.get(at)!) !== 0);
    yield Array.isArray(reading) ? reading : undefined;
  }
}
