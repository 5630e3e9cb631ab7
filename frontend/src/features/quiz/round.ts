import { getCase, type Case, type CaseBest } from '@cube-trainer/core';
import { askAbout, type Question } from '@cube-trainer/core/quiz';
import shuffle from 'lodash/shuffle';

import { preferredOf } from '@/features/algorithms';
import { recordCaseBest } from '@/features/times';
import { shortId } from '@/lib/shortId';
import { quizResults, save } from '@/lib/storage';

export interface Round {
  id: string;
  /** In the order in which they are asked. */
  caseIds: readonly string[];
}

export interface Answer {
  cubeCase: Case;
  chosenIndex: number;
  correct: boolean;
  timeMs: number;
  newBest: CaseBest | undefined;
}

export function drawRound(caseIds: readonly string[]): Round {
  return { id: shortId(), caseIds: shuffle(caseIds) };
}

export function drawQuestion(caseId: string): Question {
  return askAbout(getCase(caseId), cubeCase => preferredOf(cubeCase).moves);
}

/** Judges a choice and stores the result. Only a right answer can be the case's best. */
export function recordAnswer(question: Question, chosenIndex: number, timeMs: number): Answer {
  const { cubeCase } = question;
  const correct = chosenIndex === question.rightIndex;
  const at = quizResults.nextStamp();
  void save('the answer', [
    quizResults.put({ id: shortId(), caseId: cubeCase.id, correct, timeMs, at }),
  ]);
  const newBest = correct ? recordCaseBest(cubeCase.id, 'quiz', timeMs) : undefined;
  return { cubeCase, chosenIndex, correct, timeMs, newBest };
}
