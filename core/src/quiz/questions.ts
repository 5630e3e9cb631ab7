import sortBy from 'lodash/sortBy.js';

import { casesIn, checkAlgorithm, findCase, type Case } from '../cases';
import type { Moves } from '../cube';
import { formatMoves } from '../notation';

export const QUIZ_SECTIONS = ['OLL', 'PLL'] as const;
export type QuizSection = (typeof QUIZ_SECTIONS)[number];

const WRONG_CHOICES = 3;

export interface Question {
  cubeCase: Case;
  choices: readonly Moves[];
  /** Where the one choice that solves the case stands. */
  rightIndex: number;
}

export function isQuizCase(caseId: string): boolean {
  return QUIZ_SECTIONS.some(section => section === findCase(caseId)?.section);
}

/** The wrong choices are the user's own algorithms too, so that a familiar look gives nothing away. */
export function askAbout(
  cubeCase: Case,
  preferred: (cubeCase: Case) => Moves,
  random: () => number = Math.random
): Question {
  const others = casesIn(cubeCase.section).filter(other => other !== cubeCase);
  const wrong = new Map<string, Moves>();
  for (const other of sortBy(others, random)) {
    const moves = preferred(other);
    if (!checkAlgorithm(cubeCase.id, moves).solves) wrong.set(formatMoves(moves), moves);
    if (wrong.size === WRONG_CHOICES) break;
  }
  const right = preferred(cubeCase);
  const choices = sortBy([right, ...wrong.values()], random);
  return { cubeCase, choices, rightIndex: choices.indexOf(right) };
}
