import { formatMoves, getCase, invertMoves, movesOf } from '@cube-trainer/core';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { act, fireEvent, screen } from '@testing-library/react-native';

import { preferAlgorithm } from '@/features/algorithms';
import { caseBests, solves } from '@/lib/storage';
import { button, openApp, settle, tap } from '@/testing/app';
import { movesOnScreen, pairCube, scrambleAsLed } from '@/testing/smartCube';

/** Two turns of cross, four of F2L, eight of OLL and fifteen of PLL. */
const SOLVE = "F2 U R U' R' R U R' U R U2 R' R U R' U' R' F R2 U' R' U' R U R' F'";

const undo = (text: string) => formatMoves(invertMoves(movesOf(text)));

// Only a scramble with a known solution lets a test solve the cube step by step.
jest.mock('@cube-trainer/core/scramble', () => ({ randomScramble: () => mockScramble() }));
const spellings = [SOLVE, SOLVE.replace('F2', 'F F')];
const mockScramble = () => movesOf(undo(spellings.reverse()[0]!));

async function startTraining() {
  await openApp('/trainer/timed');
  const cube = await pairCube();
  await settle(200);
  return cube;
}

test('check 9: the Cube Trainer shows Ua and the preferred algorithm once it is set up', async () => {
  const [standard, preferred] = getCase('pll-ua').algorithms;
  await openApp('/cube');
  await act(async () => preferAlgorithm('pll-ua', preferred!.id));
  const cube = await pairCube();
  await tap(button(/^Cube Trainer/));
  await cube.turn(undo(standard!.moves));

  expect(screen.getByRole('heading', { name: 'Ua perm' })).toBeVisible();
  expect(movesOnScreen()).toContain(preferred!.moves);

  await cube.turn('U');
  expect(movesOnScreen()).toMatch(/^\(U'?\) /);
  await cube.turn(movesOnScreen());
  expect(screen.getByText('The cube is solved')).toBeVisible();
});

test('the Cross Trainer lights up each move, and plans anew after a wrong turn', async () => {
  await openApp('/trainer/cross');
  const cube = await pairCube();
  await cube.turn('D R F2');
  expect(movesOnScreen()).toBe("F2 R' D'");

  await cube.turn("F' F'");
  expect(screen.getByTestId('guide-done')).toHaveTextContent('F2');
  await cube.turn('B');
  expect(movesOnScreen()).toBe("B' R' D'");
  await cube.turn(movesOnScreen());
  expect(screen.getByText('The cross is solved')).toBeVisible();
});

test("Case Practice times to the section's goal, keeps the best and leads in again", async () => {
  await openApp('/trainer/case');
  await tap(screen.getByRole('tab', { name: 'OLL' }));
  while (!screen.queryByTestId('practice-oll-27')) await settle();
  await tap(screen.getByTestId('practice-oll-27'));
  const cube = await pairCube();

  await cube.turn(await scrambleAsLed(cube));
  expect(screen.getByText('New best: 0.70')).toBeVisible();

  await scrambleAsLed(cube);
  await cube.turn("U' R' U2 R U R' U R");
  expect(screen.getByText('Solved in 0.80')).toBeVisible();
  expect(screen.getByText('Set up the case')).toBeVisible();
  expect(caseBests.all()).toEqual([{ caseId: 'oll-27', source: 'smartcube', bestMs: 700 }]);
});

test('a time that could not be saved is not called a best', async () => {
  await openApp('/trainer/case/oll-27');
  const cube = await pairCube();
  const solution = await scrambleAsLed(cube);
  jest.mocked(AsyncStorage.multiSet).mockRejectedValueOnce(new Error('full'));
  await cube.turn(solution);

  expect(screen.getByText(/^Couldn't save the best time/)).toBeVisible();
  expect(screen.getByText('Solved in 0.70')).toBeVisible();
  expect(screen.getByText('No best time yet')).toBeVisible();
});

test("Timed Training copes with a slip, and records five times by the cube's clock", async () => {
  const cube = await startTraining();
  await cube.turn('L D');
  expect(screen.getByRole('alert')).toHaveTextContent("Off track. Undo with D' L'");
  await cube.turn("D' L'");
  await cube.turn(await scrambleAsLed(cube));

  const recorded = solves.store.getState();
  expect(Object.fromEntries(recorded.map(({ section, timeMs }) => [section, timeMs]))).toEqual({
    Cube: 2800,
    Cross: 100,
    F2L: 400,
    OLL: 800,
    PLL: 1500,
  });
  expect(recorded.every(({ smart }) => smart)).toBe(true);
  expect(screen.getByTestId('last-PLL')).toHaveTextContent('1.50');
  expect(screen.getByTestId('ao20-PLL')).toHaveTextContent('–');

  for (let done = 1; done < 20; done++) {
    await settle(200);
    await cube.turn(await scrambleAsLed(cube));
  }
  expect(screen.getByTestId('ao20-Cube')).toHaveTextContent('2.80');
  expect(screen.getByTestId('ao20-PLL')).toHaveTextContent('1.50');
});

test.each([
  ['disconnect', 'Reconnect'],
  ['garble', 'Reset state'],
] as const)('a solve broken by a %s is not recorded', async (mishap, remedy) => {
  const cube = await startTraining();
  const [first, ...rest] = (await scrambleAsLed(cube)).split(' ');
  await cube.turn(first!);
  await cube[mishap]();
  expect(screen.getByText(/This solve was interrupted/)).toBeVisible();

  if (mishap === 'disconnect') await tap(button(remedy));
  await cube.turn(rest.join(' '));
  if (mishap === 'garble') await tap(button(remedy));
  expect(solves.store.getState()).toEqual([]);

  await tap(button('Start over'));
  await settle(200);
  expect(screen.getByTestId('guide-progress')).toHaveTextContent(/^0 \//);
});

test("the virtual cube's times are shown but never stored", async () => {
  const cube = {
    async turn(text: string) {
      fireEvent.changeText(screen.getByLabelText('Moves for the virtual cube'), text);
      await tap(button('Turn'));
      await settle(2000);
    },
  };
  await openApp('/trainer/timed');
  await tap(button(/^Use the virtual cube/));
  await settle(200);
  await cube.turn(await scrambleAsLed(cube));
  expect(screen.getByText('Solved in 1.40')).toBeVisible();

  screen.unmount();
  await openApp('/trainer/case/oll-27');
  await cube.turn(await scrambleAsLed(cube));
  expect(screen.getByText('Solved in 0.35')).toBeVisible();
  expect(screen.getByText(/shown but not saved/)).toBeVisible();
  expect([...solves.store.getState(), ...caseBests.all()]).toEqual([]);
});
