import type { SolveSection } from '@cube-trainer/core';
import { act, screen, within } from '@testing-library/react-native';

import { recordSolves } from '@/features/times';
import { twenty } from '@/lib/api/testing/solves';
import { signUp } from '@/testing/account';
import { openApp, restartApp, settle, tap } from '@/testing/app';
import { server } from '@/testing/native/api';

async function solve(count: number, timeMs: number, smart = true, section: SolveSection = 'Cube') {
  for (let done = 0; done < count; done++) {
    await act(() => recordSolves({ section, timeMs, smart }));
    await settle();
  }
}

async function press(name: string) {
  await tap(screen.getByRole('button', { name }));
  await settle();
  await settle();
}

async function openAsAnn(url = '/leaderboard') {
  await openApp(url);
  await signUp('Ann');
  const { api } = await server().signUp('Bob');
  const published = async (section: SolveSection = 'Cube') =>
    (await api.getLeaderboard(section)).entries.map(row => `${row.displayName} ${row.ao20Ms}`);
  return { bob: api, published };
}

it('offers a retry offline, asks for sign-in online, and starts empty', async () => {
  server().online = false;
  await openApp('/leaderboard?section=OLL');
  expect(screen.getByText('Online only')).toBeOnTheScreen();
  server().online = true;
  await press('Retry');
  expect(screen.queryByText('Online only')).toBeNull();
  expect(screen.getByRole('button', { name: 'Sign in' })).toBeOnTheScreen();
  await signUp();
  expect(screen.getByText('No OLL times yet')).toBeOnTheScreen();

  server().online = false;
  await tap(screen.getByRole('tab', { name: 'PLL' }));
  expect(screen.getByText('Online only')).toBeOnTheScreen();
  server().online = true;
  await press('Retry');
  expect(screen.getByText('No PLL times yet')).toBeOnTheScreen();
});

it('publishes nothing until the user agrees, and then their best smart-cube AO20', async () => {
  const { bob, published } = await openAsAnn();
  await bob.submitAverage('Cube', twenty(9000));
  await solve(20, 12_340);
  await solve(3, 30_000);
  await solve(20, 5000, false);
  await solve(19, 2000, true, 'Cross');
  expect(await published()).toEqual(['Bob 9000']);

  expect(screen.getByText(/will see your name, Ann/)).toBeOnTheScreen();
  await press('Publish my times');
  expect(screen.getByTestId('own-rank')).toHaveTextContent('2AnnYou12.34');
  expect(within(screen.getAllByTestId('top-time')[0]!).getByText('9.00')).toBeOnTheScreen();
  expect(await published('Cross')).toEqual([]);

  await solve(1, 2000, true, 'Cross');
  expect(await published('Cross')).toEqual(['Ann 2000']);
});

it('submits an AO20 that was set offline, also after a restart', async () => {
  const { published } = await openAsAnn();
  await press('Publish my times');

  server().online = false;
  await solve(20, 15_000);
  server().online = true;
  expect(await published()).toEqual([]);
  await settle(15_000);
  expect(await published()).toEqual(['Ann 15000']);

  server().online = false;
  await solve(2, 6000);
  server().online = true;
  await restartApp('/settings');
  expect(await published()).toEqual(['Ann 14500']);
});
