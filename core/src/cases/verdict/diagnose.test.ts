import { describe, expect, it } from 'vitest';

import { movesOf } from '../../notation';
import { getCase } from '../catalog';
import { diagnose, finish } from '.';

const reasonFor = (caseId: string, text: string) => finish(diagnose(caseId, text, movesOf(text)));

describe('diagnose', () => {
  it('has nothing to say about right moves', () => {
    expect(reasonFor('oll-48', "F (R U R' U')x2 F'")).toBeNull();
  });

  it.each([
    ['repeat', 'oll-48', "F (R U R' U') x2 F'", "F (R U R' U')2 F'"],
    ['repeat', 'oll-48', "(x2) x2 F (R U R’ U’) x2 F'", "x2 x2 F (R U R' U')2 F'"],
    ['one-move', 'oll-45', "F R U R' U F'", "F R U R' U' F'"],
    ['inverse', 'oll-45', "F U R U' R' F'", "F R U R' U' F'"],
    ['capitals', 'oll-27', "r u r' u r u2 r'", "R U R' U R U2 R'"],
    ['mirror', 'oll-07', "l' U' L U' L' U2 l", "r U R' U R U2 r'"],
  ])('offers the %s for %s, given %s', (kind, caseId, text, mended) => {
    expect(reasonFor(caseId, text)).toMatchObject({ kind, moves: movesOf(mended) });
  });

  it.each([
    ["U F U' F'", 'front-left', 'y'],
    ["U L U' L'", 'back-left', 'y2'],
    ["U B U' B'", 'back-right', "y'"],
  ])('sees that %s is for the %s slot', (text, slot, rotation) => {
    const moves = movesOf(`${rotation} ${text}`);
    expect(reasonFor('f2l-01', text)).toMatchObject({ kind: 'other-slot', slot, moves });
  });

  it('pauses at every move that it tries to mend', () => {
    expect([...diagnose('pll-t', '(R U)99', movesOf('(R U)99'))].length).toBeGreaterThan(198);
  });

  it('names the case that the moves do solve, in any section', () => {
    const expected = { kind: 'other-case', cubeCase: getCase('oll-45') };
    expect(reasonFor('pll-t', "F R U R' U' F'")).toEqual(expected);
  });

  it.each([
    ['f2l-20', 'R D', 'breaks-cross'],
    ['f2l-20', "L' U L R U R' B' U B", 'disturbs-slot'],
    ['f2l-20', 'U', 'pair-unsolved'],
    ['oll-21', 'R U', 'breaks-f2l'],
    ['pll-t', "L' U L", 'breaks-f2l'],
    ['oll-21', 'U', 'unoriented'],
    ['pll-t', 'U', 'unpermuted'],
  ])('says of %s that %s ends in "%s"', (caseId, text, shortfall) => {
    expect(reasonFor(caseId, text)).toEqual({ kind: 'undone', shortfall });
  });
});
