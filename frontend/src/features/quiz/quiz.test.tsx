import { CASES, checkAlgorithm, getCase, movesOf } from '@cube-trainer/core';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { fireEvent, screen, within } from '@testing-library/react-native';
import { requestReview } from 'expo-store-review';

import { caseBests, choices, quizResults, save } from '@/lib/storage';
import { button, moveAppTo, openApp, restartApp, settle, tap } from '@/testing/app';
import { LIGHT_COLORS } from '@/theme/colors';

const FEEDBACK_OVER_MS = 2500;

const rows = () => screen.getAllByTestId('quiz-choice');
const offered = (): string[] => rows().map(row => within(row).getByText(/ /).props.children);
const solving = (caseId: string) => (text: string) => checkAlgorithm(caseId, movesOf(text)).solves;

async function answerTPerm(correct: boolean, afterMs: number) {
  await settle(afterMs);
  const right = offered().findIndex(solving('pll-t'));
  await tap(rows()[correct ? right : 3 - right]!);
  await settle(FEEDBACK_OVER_MS);
}

async function anotherRound(correct: boolean, afterMs: number) {
  fireEvent.press(button('Again'));
  await answerTPerm(correct, afterMs);
}

test('check 4: an OLL quiz offers 4 distinct choices, one right, in green and red', async () => {
  await openApp('/quiz');
  await tap(button('Start'));

  const outcomes = new Set<boolean>();
  while (outcomes.size < 2) {
    expect(new Set(offered()).size).toBe(4);
    await tap(rows()[0]!);
    const [, title] = screen.getByRole('alert').props.children.split(' · ');
    const solves = solving(CASES.find(cubeCase => cubeCase.title === title)!.id);
    expect(offered().filter(solves)).toHaveLength(1);

    const right = offered().findIndex(solves);
    expect(rows()[right]).toHaveStyle({ backgroundColor: LIGHT_COLORS.right });
    expect(rows()[0]).toHaveStyle({ backgroundColor: LIGHT_COLORS[right ? 'wrong' : 'right'] });
    outcomes.add(right === 0);
    await settle(FEEDBACK_OVER_MS);
  }

  await tap(button('End the quiz'));
  const stored = quizResults.all();
  const score = `${stored.filter(({ correct }) => correct).length} of ${stored.length} right`;
  expect(screen.getByText(score)).toBeVisible();
});

test('a round asks about each case once', async () => {
  const caseIds = ['oll-21', 'oll-27', 'pll-t', 'pll-y'];
  await openApp(`/quiz?cases=${caseIds}`);
  while (!screen.queryByText(/accuracy$/)) {
    await tap(rows()[0]!);
    await settle(FEEDBACK_OVER_MS);
  }
  expect(
    quizResults
      .all()
      .map(({ caseId }) => caseId)
      .sort()
  ).toEqual(caseIds);
});

test('the right choice is the preferred algorithm, with no bracketed turn', async () => {
  const { id, moves } = getCase('pll-t').algorithms.at(-1)!;
  await save('it', [choices.put({ caseId: 'pll-t', algorithmId: id, updatedAt: 1 })]);
  await openApp('/quiz?cases=pll-t');
  expect(offered().filter(solving('pll-t'))).toEqual([moves]);
});

test('a best changes only on a right and faster answer, and shows on Case Detail', async () => {
  await openApp('/quiz?cases=pll-t');
  await answerTPerm(false, 0);
  expect(caseBests.all()).toEqual([]);

  await anotherRound(true, 800);
  await anotherRound(true, 600);
  expect(screen.getByTestId('new-best')).toHaveTextContent('T perm0.60');
  await anotherRound(false, 100);
  await anotherRound(true, 700);
  await anotherRound(true, 600);
  expect(screen.queryByTestId('new-best')).toBeNull();

  await restartApp('/case/pll-t');
  expect(screen.getByTestId('case-facts')).toHaveTextContent(/Best in the quiz0\.60$/);
});

test('time in the background or on another tab does not count', async () => {
  await openApp('/quiz');
  fireEvent.press(button('Start'));
  await settle(300);
  await moveAppTo('background');
  await settle(1000);
  await moveAppTo('active');
  await settle(200);
  fireEvent.press(screen.getByRole('tab', { name: 'Stats' }));
  await settle(1000);
  fireEvent.press(screen.getByRole('tab', { name: 'Quiz' }));
  await settle(100);
  await tap(rows()[0]!);
  await tap(rows()[1]!);
  expect(quizResults.all()).toMatchObject([{ timeMs: 600 }]);
});

test('the rating prompt comes once, after a new best, and never over a question', async () => {
  jest.mocked(requestReview).mockClear();
  await openApp('/quiz?cases=pll-t');
  await answerTPerm(false, 0);
  await settle(2000);
  await anotherRound(true, 2100);
  await anotherRound(true, 2000);
  expect(requestReview).not.toHaveBeenCalled();
  await settle(2000);
  expect(requestReview).toHaveBeenCalledTimes(1);

  await restartApp('/quiz?cases=pll-t');
  await answerTPerm(true, 0);
  await settle(2000);
  expect(screen.getByTestId('new-best')).toBeVisible();
  expect(requestReview).toHaveBeenCalledTimes(1);
});

test('a best that could not be saved is not listed', async () => {
  await openApp('/quiz?cases=pll-t');
  const full = new Error('full');
  jest.mocked(AsyncStorage.multiSet).mockRejectedValueOnce(full).mockRejectedValueOnce(full);
  await answerTPerm(true, 1000);
  expect(screen.getByText(/^Couldn't save/)).toBeVisible();
  expect(screen.getByText(/^None this round/)).toBeVisible();
});
