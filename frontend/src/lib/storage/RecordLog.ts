import attempt from 'lodash/attempt';
import chunk from 'lodash/chunk';
import findLastIndex from 'lodash/findLastIndex';
import { z } from 'zod';
import { createStore, type StoreApi } from 'zustand';

import { shortId } from '../shortId';
import { RecordKind, type Change, type Declaration, type Records } from './RecordKind';

const ROWS_PER_CHUNK = 100;

export interface Logged {
  id: string;
  at: number;
}

/** One version of a record. With no fields, it says that the record was deleted. */
type Row = [id: string, revision: number, ...fields: unknown[]];

interface Chunk {
  id: string;
  rows: Row[];
}

interface LogDeclaration<T> extends Pick<Declaration<T>, 'name' | 'schema'> {
  /** The record's fields, all but its id, as briefly as they can be written. */
  pack(record: T): unknown[];
  /** May throw or give nonsense for damaged fields; the schema judges the result. */
  unpack(fields: unknown[]): object;
  /** The group in which `latest` finds the record. */
  groupOf?(record: T): string;
}

const oldestFirst = (a: Logged, b: Logged): number => a.at - b.at || (a.id < b.id ? -1 : 1);

/**
 * Records that pile up, kept as rows in bounded chunks and loaded on first use. A window only adds
 * rows, and only to a chunk of its own, so windows never overwrite each other: an edit or a delete
 * is a later revision. Take one change from a log for each save, since each holds the whole chunk.
 */
export class RecordLog<T extends Logged> {
  readonly declaration: Declaration<T> & LogDeclaration<T>;
  readonly chunks: RecordKind<Chunk>;
  /** Oldest first. */
  readonly store: StoreApi<readonly T[]> = createStore<readonly T[]>(() => []);

  private readonly recordByRow = new WeakMap<Row, T>();
  private readonly latestRows = new Map<string, Row>();
  private readonly groups = new Map<string | undefined, T[]>();
  private ownChunkId = '';
  private lastStamp = 0;

  constructor(declaration: LogDeclaration<T>) {
    this.declaration = { ...declaration, scope: 'backup', idOf: record => record.id };
    const row = z.custom<Row>(value => this.admit(value), 'A row is damaged');
    this.chunks = new RecordKind(
      {
        name: declaration.name,
        scope: 'backup',
        schema: z.object({ id: z.string(), rows: z.array(row) }),
        idOf: ({ id }) => id,
      },
      { wanted: false }
    );
    this.chunks.store.subscribe((chunks, before) => this.follow(chunks, before));
  }

  all(): readonly T[] {
    return this.store.getState();
  }

  /** A group's last `count` records, oldest first, at a cost that does not grow with the log. */
  latest(group: string, count: number): T[] {
    return this.groups.get(group)?.slice(-count) ?? [];
  }

  /** Now, for a new record. It is later than this window's last, even if the clock was set back. */
  nextStamp(): number {
    this.lastStamp = Math.max(Date.now(), this.lastStamp + 1);
    return this.lastStamp;
  }

  /** Adds the records, or replaces those with the same ids. */
  put(...records: T[]): Change {
    return this.append(records.map(record => this.rowOf(record, this.nextRevision(record.id))));
  }

  remove(id: string): Change {
    return this.append([[id, this.nextRevision(id)]]);
  }

  /** Fresh chunks that hold just these records, for a restore. */
  putAll(records: readonly T[]): Change[] {
    const rows = records.map(record => this.rowOf(record, 0));
    return chunk(rows, ROWS_PER_CHUNK).map(part => this.chunks.put({ id: shortId(), rows: part }));
  }

  private rowOf(record: T, revision: number): Row {
    return [record.id, revision, ...this.declaration.pack(record)];
  }

  private nextRevision(id: string): number {
    return (this.latestRows.get(id)?.[1] ?? -1) + 1;
  }

  private append(rows: Row[]): Change {
    const own = this.chunks.get(this.ownChunkId);
    const fits = own !== undefined && own.rows.length + rows.length <= ROWS_PER_CHUNK;
    if (!fits) this.ownChunkId = shortId();
    return this.chunks.put({ id: this.ownChunkId, rows: fits ? [...own.rows, ...rows] : rows });
  }

  /** Checks a row, once, and notes the record that it holds. */
  private admit(value: unknown): boolean {
    if (!Array.isArray(value) || typeof value[0] !== 'string' || !Number.isInteger(value[1]))
      return false;
    const row = value as Row;
    if (row.length === 2 || this.recordByRow.has(row)) return true;
    const fields = attempt(() => this.declaration.unpack(row.slice(2)));
    const { data } = this.declaration.schema.safeParse({ ...fields, id: row[0] });
    if (data) this.recordByRow.set(row, data);
    return data !== undefined;
  }

  /** Keeps `store` true to the chunks. A few new rows are taken in without going over the rest. */
  private follow(chunks: Records<Chunk>, before: Records<Chunk>): void {
    const added = rowsAdded(chunks, before);
    const few = added !== undefined && added.length <= ROWS_PER_CHUNK;
    this.store.setState(few ? this.amend(added) : this.rebuild(chunks), true);
  }

  private amend(rows: readonly Row[]): T[] {
    const records = this.all().slice();
    for (const row of rows) {
      const former = this.recordOf(row[0]);
      this.take(row);
      const record = this.recordOf(row[0]);
      if (former) [records, this.groupOf(former)].forEach(list => remove(list, former));
      if (record) [records, this.groupOf(record)].forEach(list => insert(list, record));
    }
    return records;
  }

  private rebuild(chunks: Records<Chunk>): T[] {
    this.latestRows.clear();
    this.groups.clear();
    chunks.forEach(({ rows }) => rows.forEach(row => this.take(row)));
    const records = [...this.latestRows.keys()].flatMap(id => this.recordOf(id) ?? []);
    for (const record of records.sort(oldestFirst)) this.groupOf(record).push(record);
    return records;
  }

  private take(row: Row): void {
    if (row[1] >= this.nextRevision(row[0]) && this.admit(row)) this.latestRows.set(row[0], row);
  }

  private recordOf(id: string): T | undefined {
    const row = this.latestRows.get(id);
    return row && this.recordByRow.get(row);
  }

  private groupOf(record: T): T[] {
    const name = this.declaration.groupOf?.(record);
    if (!this.groups.has(name)) this.groups.set(name, []);
    return this.groups.get(name)!;
  }
}

// Both look from the end, where nearly every change falls.
function insert<T extends Logged>(list: T[], record: T): void {
  list.splice(findLastIndex(list, other => oldestFirst(other, record) < 0) + 1, 0, record);
}

function remove<T>(list: T[], record: T): void {
  list.splice(list.lastIndexOf(record), 1);
}

/** The rows that the chunks have gained, or `undefined` if they have changed in any other way. */
function rowsAdded(chunks: Records<Chunk>, before: Records<Chunk>): Row[] | undefined {
  for (const { id, rows } of before.values()) {
    if (chunks.get(id)?.rows[rows.length - 1] !== rows.at(-1)) return undefined;
  }
  return [...chunks.values()].flatMap(({ id, rows }) => rows.slice(before.get(id)?.rows.length));
}
