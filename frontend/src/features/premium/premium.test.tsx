import { DAY_MS } from '@cube-trainer/core/api';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { screen, within } from '@testing-library/react-native';
import { deleteItemAsync, getItem } from 'expo-secure-store';

import { api } from '@/lib/api';
import { choices, save, variants } from '@/lib/storage';
import { signInAs, signUp, submitSignInForm, subscribe } from '@/testing/account';
import { button, openApp, restartApp, settle, tap } from '@/testing/app';
import { server } from '@/testing/native/api';

import { billing } from './billing/store';
import { verify } from './billing/verification';

const expectScreen = (name: string) => expect(screen.getByRole('heading', { name })).toBeVisible();

const sune = (id: string, moves: string, deleted = false) =>
  variants.put({ id, caseId: 'oll-27', moves, createdAt: 1, updatedAt: 1, deleted });

async function openAsSubscriber(url: string) {
  const app = await openApp(url);
  await signUp();
  await subscribe('m1');
  return app;
}

async function skipDays(days: number) {
  jest.setSystemTime(Date.now() + days * DAY_MS);
  await settle(60_000);
  await settle();
}

test('check 11: a free user who opens Backup is shown the Premium screen instead', async () => {
  await openApp('/settings');
  expect(within(button('Backup')).getByLabelText('Locked')).toBeVisible();
  await tap(button('Backup'));
  expectScreen('Premium');
  expect(within(screen.getByLabelText('Plans')).getAllByRole('radio')).toHaveLength(3);
  expect(screen.queryByText('Export ZIP')).toBeNull();
});

test('buying asks for an account first, then unlocks the screen and removes the ad', async () => {
  await openApp('/');
  expect(screen.getByTestId('ad-slot')).toBeVisible();

  await restartApp('/algorithms');
  await tap(screen.getByRole('radio', { name: /3 months/ }));
  await tap(button('Subscribe'));
  await tap(button(/Create an account/));
  expect(screen.getByText(/It is public/)).toBeVisible();
  await submitSignInForm('Ann', 'short');
  expect(screen.getByText('Use at least 8 characters')).toBeVisible();
  await submitSignInForm('Ann');
  expectScreen('My algorithms');
  expect(await api.getEntitlement()).toMatchObject({ active: true, plan: 'm3' });

  await restartApp('/');
  expect(screen.queryByTestId('ad-slot')).toBeNull();
});

test('a canceled, failed or offline purchase changes nothing and says so', async () => {
  await openApp('/backup');
  await signUp();
  const purchase = jest.spyOn(billing!, 'purchase');
  purchase.mockResolvedValueOnce('canceled').mockRejectedValueOnce(new Error('Card declined.'));

  await tap(button('Subscribe'));
  expect(screen.getByText(/Purchase canceled/)).toBeVisible();
  await tap(button('Subscribe'));
  expect(screen.getByText(/The purchase failed.*Card declined/)).toBeVisible();
  await tap(button('Restore purchases'));
  expect(screen.getByText(/No active subscription/)).toBeVisible();
  server().online = false;
  await tap(button('Subscribe'));
  expect(screen.getByText(/The purchase failed.*Couldn't reach the server/)).toBeVisible();

  expect(purchase).toHaveBeenCalledTimes(2);
  expectScreen('Premium');
});

test('a launch resumes unverified purchases, but leaves the store alone while signed out', async () => {
  const resume = jest.spyOn(billing!, 'resume');
  await openApp('/backup');
  expect(resume).not.toHaveBeenCalled();
  await signUp();
  expectScreen('Premium');

  resume.mockImplementationOnce(async () => void (await verify({ store: 'test', receipt: 'm1' })));
  await restartApp('/backup');
  expectScreen('Backup');
});

test('Premium holds offline until it expires, which the screen notices, and data stays', async () => {
  await save('it', [sune('v1', "R U R' U R U2 R'")]);
  await openAsSubscriber('/backup');
  server().online = false;
  await restartApp('/backup');
  await skipDays(27);
  expectScreen('Backup');
  await skipDays(5);
  expectScreen('Premium');
  expect(variants.all()).toHaveLength(1);
});

test('a plan that has ended says so, until the next one is bought', async () => {
  await openApp('/premium');
  await signUp();
  expect(screen.queryByText(/^Your plan ended/)).toBeNull();
  await subscribe('m1');
  await skipDays(32);
  expect(screen.getByText(/^Your plan ended on/)).toBeVisible();
  await tap(button('Subscribe'));
  expect(screen.getByText('You have Premium')).toBeVisible();
  expect(screen.queryByText(/^Your plan ended/)).toBeNull();
});

test('a renewal is picked up when the old term ends', async () => {
  await openAsSubscriber('/backup');
  await api.verifyReceipt({ store: 'test', receipt: 'm3' });
  await skipDays(32);
  expectScreen('Backup');
});

test('a 401 signs out and keeps Premium, which another account does not inherit', async () => {
  await openAsSubscriber('/settings');
  server().endSessions();
  await restartApp('/settings');
  expect(button(/Sign in/)).toBeVisible();
  expect(screen.getByText(/^Until /)).toBeVisible();

  await signUp('Bob');
  expect(screen.getByText('See the plans')).toBeVisible();
});

test('the token is in the secure store alone, and losing it only signs out', async () => {
  await openAsSubscriber('/settings');
  const stored = await AsyncStorage.multiGet(await AsyncStorage.getAllKeys());
  expect(getItem('session-token')).toMatch(/^token-/);
  expect(JSON.stringify(stored)).not.toContain('token-');

  await deleteItemAsync('session-token');
  await restartApp('/settings');
  expect(button(/Sign in/)).toBeVisible();
  expect(screen.getByText(/^Until /)).toBeVisible();
});

test('Premium leaves and returns with its account, until that is deleted', async () => {
  await openAsSubscriber('/settings');
  await tap(button('Sign out'));
  expect(screen.getByText('See the plans')).toBeVisible();
  expect(getItem('session-token')).toBeNull();
  await signInAs('Ann');
  expect(screen.getByText(/^Until /)).toBeVisible();

  await tap(button('Delete account'));
  await tap(button('Delete for good'));
  await tap(button(/Sign in/));
  await submitSignInForm('Ann');
  expect(screen.getByText('Wrong username or password.')).toBeVisible();
});

test('My algorithms lists choices and variants by section, and links to their cases', async () => {
  await save('it', [
    sune('v1', "R U R' U R U2 R'"),
    sune('v2', "L U L' U L U2 L'", true),
    choices.put({ caseId: 'pll-t', algorithmId: 'pll-t.b', updatedAt: 1 }),
    choices.put({ caseId: 'f2l-01', algorithmId: 'gone', updatedAt: 1 }),
  ]);
  const app = await openAsSubscriber('/algorithms');

  const headings = screen.getAllByRole('heading').map(heading => heading.props.children);
  expect(headings).toEqual(['My algorithms', 'OLL', 'PLL']);
  expect(within(screen.getByTestId('mine-oll-27')).getAllByText(/Yours/)).toHaveLength(1);
  expect(screen.getByTestId('mine-pll-t')).toHaveTextContent(/Built-in · Preferred/);
  await tap(screen.getByTestId('mine-pll-t'));
  expect(app.getPathname()).toBe('/case/pll-t');
});
