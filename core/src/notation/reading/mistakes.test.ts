import fc from 'fast-check';
import { describe, expect, it } from 'vitest';

import { MAX_MOVES, MAX_NESTING, MAX_TEXT_LENGTH, movesOf, parseMoves } from '..';

describe('a mistake', () => {
  // The part that must be marked stands between ‹ and ›.
  it.each([
    ['R U ‹Q› F', '“Q” is not a move'],
    ['RU‹q›R', '“q” is not a move'],
    ['‹Sune›: R U', '“Sune” is not a move'],
    ['R U (‹sexy› move)', '“sexy” is not a move'],
    ['‹m›2 U', '“m” is not a move: slices are M, E and S'],
    ['‹"›R U', '“"” is not a move'],
    ["‹'›U R'", "“'” must come right after a move"],
    ["‹`›R U R'", '“`” must come right after a move'],
    ['RU‹é›', '“é” is not a move'],
    ['R ‹😀› U', '“😀” is not a move'],
    ['\u200b𝐑 F⁻¹ ‹Ｑ›', '“Ｑ” is not a move'],
    ['R ‹/› U', '“/” is not a move'],
    ['U ‹R4› F', '“R4” is not a move'],
    ['‹R0›', '“R0” is not a move'],
    ['‹R10000000000000000›', '“R1000000000…” is not a move'],
    ["U ‹R''› F", "“R''” has a doubled modifier"],
    ['U‹R’’›F', '“R’’” has a doubled modifier'],
    ['‹R″›', '“R″” has a doubled modifier'],
    ['‹R22›', '“R22” has a doubled modifier'],
    ["‹R2'2›", "“R2'2” has a doubled modifier"],
    ['‹Rww›', '“Rww” has a doubled modifier'],
    ["(R U‹)''›", "“)''” has a doubled modifier"],
    ["(R U‹)'2'›", "“)'2'” has a doubled modifier"],
    ["(R U‹)'x2'›", "“)'x2'” has a doubled modifier"],
    ['U ‹2R› F', '“2R” is a move for bigger cubes'],
    ["‹3Rw2'›", "“3Rw2'” is a move for bigger cubes"],
    ['‹2-3r›', '“2-3r” is a move for bigger cubes'],
    ['(R U) x ‹3Rw›', '“3Rw” is a move for bigger cubes'],
    ['R ‹2›', '“2” must come right after a move'],
    ["(R U) ‹'›", "“'” must come right after a move"],
    ['R ‹×›2', '“×” goes between a bracket and a number, as in (R U)×2'],
    ['(R U)‹*›', '“*” goes between a bracket and a number, as in (R U)×2'],
    ['(R U)‹x0›', '“x0” would repeat these moves zero times'],
    ['(F‹:› R)', '“:” belongs inside square brackets, as in [F: R U]'],
    ['[R U‹,›]', '“,” needs moves on both sides'],
    ['F ‹(›R (U)', 'The bracket “(” is never closed'],
    ['‹[›R U // ]', 'The bracket “[” is never closed'],
    ['R U‹)›', 'The bracket “)” has no matching opening bracket'],
    ['(R U‹]›', 'The bracket “]” has no matching opening bracket'],
  ])('in %s is named and marked', (marked, message) => {
    const offset = marked.indexOf('‹');
    const length = marked.indexOf('›') - offset - 1;
    expect(parseMoves(marked.replace(/[‹›]/g, ''))).toEqual({ ok: false, message, offset, length });
  });

  it('is never thrown, and always lies within the text', () => {
    const notationLike = fc.string({
      unit: fc.constantFrom(..."RRUUrMxxXwi'’2230((()))[[]]{},:*×/+  \n\u200b⁻¹😀\ud83d"),
      maxLength: 24,
    });
    fc.assert(
      fc.property(fc.oneof(fc.string({ unit: 'binary' }), fc.string(), notationLike), text => {
        const result = parseMoves(text);
        if (result.ok) return result.moves.length <= MAX_MOVES;
        const { offset, length } = result;
        return offset >= 0 && length > 0 && offset + length <= text.length;
      }),
      { numRuns: 10_000 }
    );
  });
});

describe('the limits', () => {
  it.each([
    ['10,000 characters', MAX_TEXT_LENGTH, (size: number) => 'R'.padEnd(size)],
    ['16 levels', MAX_NESTING, (size: number) => `${'('.repeat(size)}R${')'.repeat(size)}`],
    ['200', MAX_MOVES, (size: number) => 'R '.repeat(size)],
    ['200', MAX_MOVES, (size: number) => `U (R)${size - 1}`],
    ['200', MAX_MOVES, (size: number) => `[F: (R)${size - 2}]`],
  ])('allow %s and no more', (limit, size, textOf) => {
    expect(parseMoves(textOf(size)).ok).toBe(true);
    expect(() => movesOf(textOf(size + 1))).toThrow(`the limit is ${limit}`);
  });

  it('refuse astronomical expansions without making them', () => {
    const repeats = `${'('.repeat(16)}R${')99'.repeat(16)}`;
    const commutators = `${'['.repeat(16)}R${', U]'.repeat(16)}`;
    for (const text of [repeats, commutators, `(R)${'9'.repeat(5000)}`]) {
      expect(() => movesOf(text)).toThrow('Too many moves');
    }
    expect(movesOf(`()${'9'.repeat(5000)}`)).toEqual([]);
  });
});
