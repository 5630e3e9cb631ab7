import { expect, it } from 'vitest';

import { formatMoves, movesOf } from '../../notation';
import { judgeAlgorithm } from '../../testing/judge';
import { readReference } from '../../testing/reference';
import { getCase } from '../catalog';
import { checkAlgorithm, diagnose, findSolvedCases, finish, suggestFix } from '.';

const SLOTS = {
  FL: { slot: 'front-left', rotation: 'y' },
  BL: { slot: 'back-left', rotation: 'y2' },
  BR: { slot: 'back-right', rotation: "y'" },
};

interface Row {
  caseId: string;
  text: string;
  normalized: string;
  solves: boolean;
  preAuf: string | null;
  slot?: string | null;
  fault?: string;
  why?: string;
  mutation?: string;
}

const ROWS: Row[] = readReference('cases/corpus.jsonl')
  .trim()
  .split('\n')
  .map(line => JSON.parse(line));

const labelOf = ({ caseId, text }: Row) => `${caseId}: ${text}`;

function rowsWhere(matches: (row: Row) => boolean): Row[] {
  const rows = ROWS.filter(matches);
  expect(rows).not.toHaveLength(0);
  return rows;
}

it('reads every published text into its normalized form', () => {
  expect(ROWS.length).toBeGreaterThanOrEqual(4423);
  for (const row of ROWS) expect(formatMoves(movesOf(row.text)), labelOf(row)).toBe(row.normalized);
});

it.each(['text', 'normalized'] as const)('gives the verdict and first turn of every %s', form => {
  for (const row of ROWS) {
    const expected = row.solves
      ? { solves: true, before: movesOf(row.preAuf!) }
      : { solves: false };
    expect(checkAlgorithm(row.caseId, movesOf(row[form])), labelOf(row)).toMatchObject(expected);
  }
});

it('names the slot of every other-slot row and puts its y in front', () => {
  for (const row of rowsWhere(({ fault }) => fault === 'other-slot')) {
    const { slot, rotation } = SLOTS[row.slot as keyof typeof SLOTS];
    const moves = movesOf(row.text);
    const fix = { moves: movesOf(`${rotation} ${row.normalized}`), edit: 'add', index: 0 };
    expect(suggestFix(row.caseId, moves), labelOf(row)).toEqual(fix);
    expect(finish(diagnose(row.caseId, row.text, moves))).toEqual({
      kind: 'other-slot',
      slot,
      ...fix,
    });
  }
});

it('mends every row that was made by one edit, as cubing.js confirms', () => {
  for (const row of rowsWhere(({ mutation = 'borrowed' }) => mutation !== 'borrowed')) {
    const mended = formatMoves(suggestFix(row.caseId, movesOf(row.text))?.moves ?? []);
    expect(judgeAlgorithm(getCase(row.caseId), mended), labelOf(row)).not.toBeNull();
  }
});

it('finds the case that a row solves, be it the claimed one or another', () => {
  for (const row of rowsWhere(({ solves, fault }) => solves || fault === 'other-case')) {
    const expected = row.solves ? row.caseId : /\w+-\w+/.exec(row.why!)![0];
    const found = findSolvedCases(movesOf(row.text)).map(({ id }) => id);
    expect(found, labelOf(row)).toEqual([expected]);
  }
});
