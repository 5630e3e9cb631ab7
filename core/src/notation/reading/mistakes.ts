import { MAX_MOVES, MAX_NESTING, MAX_TEXT_LENGTH } from '../limits';

/** Each is given the characters at fault, in quotation marks. */
export const MESSAGES = {
  unknown: quote => `${quote} is not a move`,
  smallSlice: quote => `${quote} is not a move: slices are M, E and S`,
  bigCube: quote => `${quote} is a move for bigger cubes`,
  doubledModifier: quote => `${quote} has a doubled modifier`,
  looseModifier: quote => `${quote} must come right after a move`,
  looseRepeat: quote => `${quote} goes between a bracket and a number, as in (R U)×2`,
  zeroRepeat: quote => `${quote} would repeat these moves zero times`,
  looseColon: quote => `${quote} belongs inside square brackets, as in [F: R U]`,
  emptySide: quote => `${quote} needs moves on both sides`,
  unclosed: quote => `The bracket ${quote} is never closed`,
  unopened: quote => `The bracket ${quote} has no matching opening bracket`,
  tooLong: () => `Too long: the limit is ${MAX_TEXT_LENGTH.toLocaleString('en-US')} characters`,
  tooDeep: () => `Brackets are nested too deeply: the limit is ${MAX_NESTING} levels`,
  tooManyMoves: () => `Too many moves: the limit is ${MAX_MOVES}`,
} satisfies Record<string, (quote: string) => string>;

export interface Mistake {
  kind: keyof typeof MESSAGES;
  start: number;
  end: number;
}

export function mistakeAt(kind: Mistake['kind'], start: number, length = 1): Mistake {
  return { kind, start, end: start + length };
}

const MODIFIERS = /^['"iw\d]+/;
const MOVE_OR_BRACKET_BEFORE = /([URFDLBMESxyz]|[)\]}](['i]?\s*[*^x]\s*\d)?)['iw\d]*$/i;
const DOUBLED = /"|['i].*['i]|w.*w|\d\D+\d|22/;

const STRAYS: readonly (readonly [Mistake['kind'], RegExp])[] = [
  ['bigCube', /^\d+(-\d+)?[URFDLB]w?['\d]*/i],
  ['smallSlice', /^[mes]/],
  ['looseModifier', /^['\d]+/],
  ['looseRepeat', /^[*^]/],
  ['looseColon', /^:/],
];

const LETTER = /[a-z]/i;
const WORD = /^[A-Z]?[a-z]+/;
const NOT_NOTATION = /[^URFDLBMESXYZurfdlbxyzwi]/g;

/** A word such as "Sune" is marked whole, or its first letters would be left over as moves. */
function wordAround(text: string, at: number): Mistake | undefined {
  let start = at;
  while (start > 0 && LETTER.test(text[start - 1]!)) start--;
  const word = WORD.exec(text.slice(start))?.[0] ?? '';
  const isProse = start + word.length > at && (word.match(NOT_NOTATION) ?? []).length > 1;
  return isProse ? mistakeAt('unknown', start, word.length) : undefined;
}

/** Says why nothing can be read at `at`. */
export function explainStop(text: string, at: number): Mistake {
  const prose = wordAround(text, at);
  if (prose) return prose;

  const rest = text.slice(at);
  const surplus = MODIFIERS.exec(rest);
  const owner = surplus && MOVE_OR_BRACKET_BEFORE.exec(text.slice(0, at));
  if (owner) {
    const word = owner[0] + surplus[0];
    return mistakeAt(DOUBLED.test(word) ? 'doubledModifier' : 'unknown', owner.index, word.length);
  }
  for (const [kind, pattern] of STRAYS) {
    const stray = pattern.exec(rest);
    if (stray) return mistakeAt(kind, at, stray[0].length);
  }
  return mistakeAt('unknown', at);
}
