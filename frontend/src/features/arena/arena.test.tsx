import { screen } from '@testing-library/react-native';

import { api } from '@/lib/api';
import { ArenaPlayer } from '@/lib/api/testing/ArenaPlayer';
import { signUp } from '@/testing/account';
import { openApp, restartApp, settle, tap } from '@/testing/app';
import { server } from '@/testing/native/api';
import { pairCube, scrambleAsLed } from '@/testing/smartCube';

const shows = (text: string | RegExp) => expect(screen.getByText(text)).toBeOnTheScreen();

async function press(name: string | RegExp) {
  await tap(screen.getByRole('button', { name }));
  await settle();
}

async function enterLobby() {
  await openApp('/cube');
  await signUp('Ann');
  const cube = await pairCube();
  await press(/^Arena/);
  return { cube, bob: new ArenaPlayer((await server().signUp('Bob')).api) };
}

async function enterMatch() {
  const { cube, bob } = await enterLobby();
  await press('Find an opponent');
  void bob.join();
  await settle();

  /** Gives the moves that solve the cube. */
  async function startRound() {
    const solution = await scrambleAsLed(cube);
    bob.ready();
    await settle();
    shows('Go!');
    return solution;
  }
  return { cube, bob, startRound };
}

it('check 12: the opponent wins two rounds and is shown as the winner', async () => {
  const { cube, bob, startRound } = await enterMatch();
  for (const score of ['0 – 1', '0 – 2']) {
    const solution = await startRound();
    bob.finish(1230);
    await settle();
    expect(screen.getByTestId('arena-opponent')).toHaveTextContent('Bob1.23');
    await cube.turn(solution);
    expect(screen.getByTestId('arena-score')).toHaveTextContent(score);
  }
  expect(screen.getByRole('heading', { name: 'Bob wins' })).toBeOnTheScreen();
  shows('Match finished');
  expect(bob.match).toMatchObject({ state: 'finished', winner: bob.match!.players[1]!.id });

  await press('Play again');
  shows('Looking for an opponent…');
});

it('asks for sign-in, a connection and a real cube', async () => {
  await openApp('/arena');
  shows('Sign in to compete');
  await signUp();
  server().online = false;
  await restartApp('/arena');
  shows('Online only');

  server().online = true;
  await press('Retry');
  await press(/^Use the virtual cube/);
  shows('The Arena needs a smart cube');
  expect(screen.queryByText('Find an opponent')).toBeNull();
});

it('gives up the place in the queue on Cancel, on a lost connection and on Back', async () => {
  const { bob } = await enterLobby();
  await press('Find an opponent');
  await press('Cancel');
  await press('Find an opponent');

  server().online = false;
  await settle(3000);
  shows('Online only');
  server().online = true;
  await press('Retry');
  shows('You are no longer in the queue');

  await press('Find an opponent');
  shows('Looking for an opponent…');
  await press('Back');
  expect((await bob.join()).match?.state).toBe('waiting');
});

it('takes no solve that starts early, and a DNF for one that the cube breaks off', async () => {
  const { cube, bob } = await enterMatch();
  const solution = await scrambleAsLed(cube);
  const slip = /^[UD]/.test(solution) ? 'R' : 'U';
  await cube.turn(slip);
  shows(/^Too early/);
  await cube.turn(`${slip}'`);
  shows('Scrambled');

  bob.ready();
  await settle();
  await cube.turn(slip);
  await cube.disconnect();
  expect(bob.round?.times).toEqual(['dnf', null]);
});

it('reports a solve that ended offline, and wins the round when the opponent runs out of time', async () => {
  const { cube, bob, startRound } = await enterMatch();
  const solution = await startRound();
  server().online = false;
  await cube.turn(solution);
  await settle(20_000);
  shows('Online only');
  expect(bob.round?.times).toEqual([null, null]);

  server().online = true;
  void bob.connect();
  await settle(40_000);
  expect(screen.getByTestId('arena-round')).toHaveTextContent(/^\d\.\d\dRound 1WonDNF$/);
  shows('Round won. Get ready');
});

it('hands the match to another device, and takes it back', async () => {
  await enterMatch();
  void new ArenaPlayer(api).join();
  await settle();
  shows('Playing somewhere else');
  await press('Play here');
  shows('Round 1 of 3');
});

it('returns to the match after Back and after a restart, and wins by forfeit', async () => {
  const { bob } = await enterMatch();
  await press('Back');
  await press('Return');
  shows('Round 1 of 3');

  await restartApp('/settings');
  await settle();
  await settle();
  shows('Round 1 of 3');

  bob.socket.close();
  await settle(29_000);
  shows('Your opponent is away');
  await settle(1001);
  shows('You win');
  shows(/^Match abandoned/);
});
