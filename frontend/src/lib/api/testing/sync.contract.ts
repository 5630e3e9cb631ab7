import {
  batchOf,
  DAY_MS,
  MAX_SYNCED_RECORDS,
  recordsIn,
  SYNC_PAGE_SIZE,
  type SyncBatch,
  type SyncRecord,
} from '@cube-trainer/core/api';
import chunk from 'lodash/chunk';
import { expect, test } from 'vitest';

import { manyVariants, SUNES, variant } from '../../../../../core/src/testing/records';
import { describeContract } from './contract';

const CHOICE = { caseId: 'oll-27', algorithmId: 'a', updatedAt: 1 };
const SETTING = {
  name: 'colorScheme',
  value: { top: 'white', front: 'red' },
  updatedAt: 1,
} as const;

describeContract('sync', world => {
  async function subscriber(name = 'Ann') {
    const { api } = await world.signUp(name);
    await api.verifyReceipt({ store: 'test', receipt: 'm1' });
    return {
      api,
      put: (...records: SyncRecord[]) => api.uploadRecords(batchOf(records)),
      get: async (since = 0) => recordsIn(await api.downloadRecords(since)),
    };
  }

  test('records of each kind come back to their owner and to nobody else', async () => {
    const [ann, ben] = [await subscriber(), await subscriber('Ben')];
    await ann.put(variant('a'), CHOICE, SETTING);
    expect(await ben.get()).toEqual([]);
    await ben.put(variant('a', { deleted: true, updatedAt: 9 }));
    expect(await ann.get()).toEqual([variant('a'), CHOICE, SETTING]);
  });

  test("a variant's text comes back as it was, whatever its comment holds", async () => {
    const { put, get } = await subscriber();
    const record = variant('a', { moves: `${SUNES[0]} // {"a", NULL} \\ ' \0 \ud800 左手` });
    await put(record);
    expect(await get()).toEqual([record]);
  });

  test('it needs Premium, and what was synced outlives an expiry', async () => {
    const refusal = { kind: 'refused', status: 403, message: 'Sync needs Premium.' };
    await expect((await world.signUp('Ben')).api.downloadRecords(0)).rejects.toMatchObject(refusal);
    const { api, put, get } = await subscriber();
    await put(variant('a'));
    await world.clock.advance(31 * DAY_MS);
    await expect(put(variant('b'))).rejects.toMatchObject(refusal);
    await expect(get()).rejects.toMatchObject(refusal);
    await api.verifyReceipt({ store: 'test', receipt: 'm1' });
    expect(await get()).toEqual([variant('a')]);
  });

  test('the newest version wins, be it a tombstone, in one upload or across several', async () => {
    const { put, get } = await subscriber();
    const tombstone = variant('a', { deleted: true, updatedAt: 5 });
    await put(variant('a'), tombstone, variant('a', { updatedAt: 3 }));
    await put(variant('a', { updatedAt: 4 }));
    expect(await get()).toEqual([tombstone]);
  });

  test('a tie falls the same way in either order', async () => {
    const [ann, ben] = [await subscriber(), await subscriber('Ben')];
    const rivals = SUNES.map(moves => variant('a', { moves }));
    for (const rival of rivals) await ann.put(rival);
    for (const rival of rivals.reverse()) await ben.put(rival);
    expect(await ann.get()).toEqual(await ben.get());
  });

  test("`since` runs on the server's stamp, so a late upload of an old edit shows", async () => {
    const { api, put, get } = await subscriber();
    const fromTheFuture = variant('a', { updatedAt: world.clock.now() + 400 * DAY_MS });
    await put(fromTheFuture);
    const { since } = await api.downloadRecords(0);
    await put(fromTheFuture, variant('late'));
    await put();
    expect(await get(since)).toEqual([variant('late')]);
  });

  test('downloads between uploads that race each other miss nothing', async () => {
    const { api, put } = await subscriber();
    const all = manyVariants(1200);
    let uploading = true;
    const uploads = Promise.all(chunk(all, 30).map(records => put(...records)));
    void uploads.finally(() => (uploading = false));

    const seen: string[] = [];
    for (let since = 0, done = false; !done;) {
      const lastRound = !uploading;
      const page = await api.downloadRecords(since);
      seen.push(...page.variants.map(({ id }) => id));
      [since, done] = [page.since, lastRound && !page.more];
    }
    expect(seen.sort()).toEqual(all.map(({ id }) => id).sort());
  });

  test('a bad upload names the cause and stores none of its records', async () => {
    const { api, get } = await subscriber();
    const good = variant('good');
    for (const [batch, cause] of [
      [{ variants: [good, variant('b', { moves: 'R U' })] }, "variants.1.moves: Doesn't solve"],
      [{ variants: [good, variant('b', { caseId: 'oll-58' })] }, 'variants.1.caseId: No such case'],
      [{ variants: [good], preferences: [{ ...SETTING, value: 3 }] }, 'preferences.0.value'],
      [{ variants: [good], solves: [] }, 'solves'],
      [{ variants: manyVariants(SYNC_PAGE_SIZE + 1) }, 'At most 500 records'],
      [{ variants: manyVariants(SYNC_PAGE_SIZE), choices: [CHOICE] }, 'At most 500 records'],
    ] as const) {
      await expect(api.uploadRecords(batch as unknown as SyncBatch)).rejects.toMatchObject({
        status: 400,
        message: expect.stringContaining(cause),
      });
    }
    await expect(get(-1)).rejects.toMatchObject({ message: expect.stringMatching(/^since: /) });
    expect(await get()).toEqual([]);
  });

  test('a full account comes in pages, and takes edits but no new record', async () => {
    const { api, put } = await subscriber();
    for (const page of chunk(manyVariants(MAX_SYNCED_RECORDS), SYNC_PAGE_SIZE)) await put(...page);
    await expect(put(variant('extra'))).rejects.toMatchObject({
      status: 413,
      message: 'An account holds at most 20000 synced records.',
    });
    await put(variant('v0', { updatedAt: 2 }));
    const { variants, more } = await api.downloadRecords(0);
    expect([variants.length, variants[0]!.id, more]).toEqual([SYNC_PAGE_SIZE, 'v1', true]);
  });
});
