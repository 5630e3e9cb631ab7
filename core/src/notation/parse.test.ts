import { Alg } from 'cubing/alg';
import fc from 'fast-check';
import { describe, expect, it } from 'vitest';

import { anyMove, anyMoves } from '../testing/arbitraries';
import { formatMove, formatMoves, MAX_MOVES, movesOf, parseMoves, readingsWithRepeats } from '.';

const read = (text: string) => formatMoves(movesOf(text));

const FORMS = {
  spacing: {
    '': '',
    " RUR'U' ": "R U R' U'",
    "U+D'": "U D'",
    "R,U, R',": "R U R'",
    'R\tU\r\nF\u00a0D\u2009L\u3000B\u2028M': 'R U F D L B M',
    "\ufeffR\u200b' U\u00ad2\u200e F\ufe0f": "R' U2 F",
    'R2R U3Rw': "R2 R U' r",
  },
  moves: {
    "Rw Uw' Fw2 rw Mw xw'": "r u' f2 r M x'",
    "R1 R2' R'2 R3 R3'": "R R2 R2 R' R",
    'RiUi Rwi R2i': "R' U' r' R2",
    "X Y' Z2": "x y' z2",
    '（Ｒｗ　Ｕ＇）２': "r U' r U'",
    'R² U³ F⁻¹ 𝐃': "R2 U' F' D",
  },
  quoting: {
    '"R U\nR\'"\n': "R U R'",
    '“R U R’”': "R U R'",
    '`R U R`': 'R U R',
    "`R U R'`": "R U R'",
    "```\nR U' // done\n```": "R U'",
  },
  comments: {
    'R // set up (twice?\nU//done': 'R U',
    'R // one\rU // two\u2028F // 三': 'R U F',
  },
  groups: {
    '(U) [y] {R F} ()': 'U y R F',
    "(R U)' [F D]i": "U' R' D' F'",
    "(R U)2' (F)'2": "U' R' U' R' F' F'",
    '((R)2 U)2F': 'R R U R R U F',
    '(R U) x2': 'R U x2',
    "(R U)x (F)x' (D) x": "R U x F x' D x",
    '(R)2 x2': 'R R x2',
    '(R) x3 (U)x3 (F) X 3': 'R R R U U U F F F',
  },
  'commutators and conjugates': {
    '[R, U]': "R U R' U'",
    '[F R: U]': "F R U R' F'",
    '[F: [R, U]]': "F R U R' U' F'",
    '[F: R, U]': "F R U R' U' F'",
    "[R, U]'": "U R U' R'",
    '[R, U, F]': 'R U F',
    '(R, U)': 'R U',
    '[(R, U), F]': "R U F U' R' F'",
  },
};

describe.each(Object.entries(FORMS))('%s', (_, forms) => {
  it.each(Object.entries(forms))('reads %j as %j', (text, plain) => {
    expect(read(text)).toBe(plain);
  });
});

describe('parseMoves', () => {
  it.each([..."'’‘‛`´′‵ʹʻʼˈ＇｀ꞌ❜\u05f3\u0301\u0384"])('reads R%s as a prime', prime => {
    expect(read(`R${prime} (U F)${prime}`)).toBe("R' F' U'");
  });

  it.each(['2', '²', 'x2', 'X2', '×2', ' ×2', ' × 2', '*2', ' * 2', '^2', ' x 2', '\u200bx2'])(
    'reads (R U)%s as a repeat',
    suffix => {
      expect(read(`(R U)${suffix} F`)).toBe('R U R U F');
    }
  );

  it('reads back what is formatted, in either style, spaced or not', () => {
    const styles = fc.constantFrom('lowercase', 'suffix');
    fc.assert(
      fc.property(anyMoves, styles, (moves, style) => {
        const text = formatMoves(moves, style);
        expect(movesOf(text)).toEqual(moves);
        expect(movesOf(text.replaceAll(' ', ''))).toEqual(moves);
        expect(text.match(/\S+/g) ?? []).toEqual(moves.map(move => formatMoves([move], style)));
      })
    );
  });

  it('expands nested brackets as cubing.js does, up to the limit', () => {
    const { part } = fc.letrec<{ part: string }>(tie => {
      const pair = fc.tuple(tie('part'), tie('part'));
      const suffix = fc.constantFrom('', "'", '2', "3'");
      return {
        part: fc.oneof(
          { maxDepth: 5, depthSize: 'xlarge' },
          anyMove.map(move => formatMove(move)),
          pair.map(([a, b]) => `${a} ${b}`),
          pair.map(([a, b]) => `[${a}, ${b}]`),
          pair.map(([a, b]) => `[${a}: ${b}]`),
          fc.tuple(tie('part'), suffix).map(([inner, end]) => `(${inner})${end}`)
        ),
      };
    });
    fc.assert(
      fc.property(part, text => {
        const expected = new Alg(text).expand().toString().replaceAll("2'", '2');
        if (expected.split(' ').length > MAX_MOVES) expect(parseMoves(text).ok).toBe(false);
        else expect(read(text)).toBe(expected);
      }),
      { numRuns: 300 }
    );
  });
});

describe('readingsWithRepeats', () => {
  it('tries each spaced x2 both ways, all as repeats first', () => {
    const readings = [...readingsWithRepeats('(R) x2 (U) x2 F x2')].map(moves =>
      formatMoves(moves!)
    );
    expect(readings).toEqual(['R R U U F x2', 'R x2 U U F x2', 'R R U x2 F x2']);
  });

  it('stays within the limits', () => {
    expect([...readingsWithRepeats('(R)x2')]).toEqual([]);
    expect([...readingsWithRepeats('((R)101) x2')]).toEqual([undefined]);
    expect([...readingsWithRepeats('(R) x2 '.repeat(100))]).toHaveLength(15);
  });
});
