import type { StampedRecord, SyncTotals } from '@cube-trainer/core/api';
import { and, eq, gt, sql } from 'drizzle-orm';

import type { Database } from '../database/open';
import { syncRecords, syncTotals } from './tables';

/** Also keeps the account's other uploads waiting until the transaction ends. */
export async function lockTotals(tx: Database, userId: string): Promise<SyncTotals> {
  const [totals] = await tx
    .insert(syncTotals)
    .values({ userId })
    .onConflictDoUpdate({ target: syncTotals.userId, set: { userId } })
    .returning();
  return totals!;
}

export async function updateTotals(
  db: Database,
  userId: string,
  totals: SyncTotals
): Promise<void> {
  await db.update(syncTotals).set(totals).where(eq(syncTotals.userId, userId));
}

export async function findRecords(
  db: Database,
  userId: string,
  keys: string[]
): Promise<Map<string, StampedRecord>> {
  const rows = await db
    .select()
    .from(syncRecords)
    .where(and(eq(syncRecords.userId, userId), eq(syncRecords.key, sql`any(${sql.param(keys)})`)));
  return new Map(rows.map(row => [row.key, row]));
}

export function findRecordsAfter(
  db: Database,
  userId: string,
  since: number,
  limit: number
): Promise<StampedRecord[]> {
  return db
    .select({ record: syncRecords.record, stamp: syncRecords.stamp })
    .from(syncRecords)
    .where(and(eq(syncRecords.userId, userId), gt(syncRecords.stamp, since)))
    .orderBy(syncRecords.stamp)
    .limit(limit);
}

/** Each column goes as one array, since a parameter for each value nearly doubles the cost. */
export async function putRecords(
  db: Database,
  userId: string,
  records: ReadonlyMap<string, StampedRecord>
): Promise<void> {
  const keys = sql.param([...records.keys()]);
  const texts = sql.param([...records.values()].map(({ record }) => JSON.stringify(record)));
  const stamps = sql.param([...records.values()].map(({ stamp }) => stamp));
  await db
    .insert(syncRecords)
    .select(
      sql`select ${userId}::uuid, key, record::json, stamp
        from unnest(${keys}::text[], ${texts}::text[], ${stamps}::bigint[])
        as upload(key, record, stamp)`
    )
    .onConflictDoUpdate({
      target: [syncRecords.key, syncRecords.userId],
      set: { record: sql`excluded.record`, stamp: sql`excluded.stamp` },
    });
}
