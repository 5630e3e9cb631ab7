import { SESSION_MS } from '@cube-trainer/core/api';
import { expect, test, vi } from 'vitest';

import { describeContract, PASSWORD } from './contract';

const UNAUTHORIZED = { kind: 'unauthorized', status: 401 };

describeContract('accounts', world => {
  const signIn = (username: string, password = PASSWORD) =>
    world.device().api.signIn({ username, password });

  test('the health check needs no account', async () => {
    await expect(world.device().api.checkHealth()).resolves.toBeUndefined();
  });

  test('a name is shown as typed, and compares trimmed, normalized and without case', async () => {
    const { user } = await world.signUp('  Zoë <b> ');
    expect(user.displayName).toBe('Zoë <b>');
    expect((await signIn('ＺOE\u0308 <B>')).user).toEqual(user);
    await expect(world.signUp('zo\u200bë  <b>')).rejects.toMatchObject({
      kind: 'refused',
      status: 409,
      message: 'That username is taken.',
    });
  });

  test('a wrong password or an unknown name gets a 401 that ends no session', async () => {
    const { api, credentials } = await world.signUp('Ann');
    const heard = vi.fn();
    credentials.listeners.add(heard);
    for (const username of ['Ann', 'Nobody']) {
      await expect(api.signIn({ username, password: 'wrong' })).rejects.toMatchObject({
        ...UNAUTHORIZED,
        message: 'Wrong username or password.',
      });
    }
    expect(heard).not.toHaveBeenCalled();
  });

  test.each([
    [' a ', PASSWORD, 'username: Use at least 2 characters'],
    ['\u200b\u3164\u200b', PASSWORD, 'username: Use at least 2 characters'],
    ['a'.repeat(33), PASSWORD, 'username: Use at most 32 characters'],
    ['An\0n', PASSWORD, 'username: Use only characters that can be shown'],
    ['Ann\ud83d', PASSWORD, 'username: Use only characters that can be shown'],
    ['Ann', 'short', 'password: Use at least 8 characters'],
    ['Ann', 'p'.repeat(201), 'password: Use at most 200 characters'],
  ])('a bad sign-up is refused with its cause (%#)', async (username, password, message) => {
    const attempt = world.device().api.signIn({ username, password, create: true });
    await expect(attempt).rejects.toMatchObject({ kind: 'refused', status: 400, message });
  });

  test('signing out ends that session and no other', async () => {
    const phone = await world.signUp('Ann');
    const tablet = world.device((await signIn('Ann')).token);
    await phone.api.signOut();
    await expect(phone.api.getEntitlement()).rejects.toMatchObject(UNAUTHORIZED);
    await expect(tablet.api.getEntitlement()).resolves.toMatchObject({ active: false });
  });

  test('a session expires, and the client tells its listeners', async () => {
    const { api, credentials } = await world.signUp('Ann');
    const heard = vi.fn();
    credentials.listeners.add(heard);
    await world.clock.advance(SESSION_MS - 1);
    await api.getEntitlement();
    await world.clock.advance(1);
    await expect(api.getEntitlement()).rejects.toMatchObject(UNAUTHORIZED);
    expect(heard).toHaveBeenCalledOnce();
  });

  test('a late 401 for an earlier token is not held against the new one', async () => {
    const { api, credentials } = world.device('stale');
    const heard = vi.fn();
    credentials.listeners.add(heard);
    const call = api.getEntitlement();
    credentials.token = 'fresh';
    await expect(call).rejects.toMatchObject(UNAUTHORIZED);
    expect(heard).not.toHaveBeenCalled();
  });

  test('deleting an account ends all its sessions and frees its name', async () => {
    const phone = await world.signUp('Ann');
    const tablet = world.device((await signIn('Ann')).token);
    await phone.api.deleteAccount();
    await expect(signIn('Ann')).rejects.toMatchObject(UNAUTHORIZED);
    expect((await world.signUp('Ann')).user.id).not.toBe(phone.user.id);
    await expect(tablet.api.getEntitlement()).rejects.toMatchObject(UNAUTHORIZED);
  });
});
