// eslint-disable-next-line @typescript-eslint/triple-slash-reference -- An ambient file cannot be imported.
/// <reference path="./encoders.d.ts" />
import encodeQuery from '@nozbe/watermelondb/adapters/sqlite/encodeQuery';
import type {
  BatchOperation,
  CachedQueryResult,
  DatabaseAdapter,
} from '@nozbe/watermelondb/adapters/type';
import type { SerializedQuery } from '@nozbe/watermelondb/Query';
import type { RawRecord } from '@nozbe/watermelondb/RawRecord';
import type { ResultCallback } from '@nozbe/watermelondb/utils/fp/Result';
import { chunk, without } from 'es-toolkit/array';
import { memoize, noop } from 'es-toolkit/function';
import type { SqlDatabase, SqlValue } from '../../services/sql';
import { migrations, schema } from './schema';
import { inTransaction } from './transaction';

const ROWS_PER_STATEMENT = 2000;

function listColumns(table: string): string[] {
  return ['id', '_status', '_changed', ...Object.keys(schema.tables[table]?.columns ?? {})];
}

function throwUnsupported(): never {
  throw new Error('This adapter supports only query, create, update and destroyPermanently');
}

interface Statement {
  text: string;
  /** Bound as one JSON array. */
  rows: unknown[];
}

function listStatements(table: string, operations: readonly BatchOperation[]): Statement[] {
  const columns = listColumns(table);
  const destroyedIds: string[] = [];
  const records: Record<string, unknown>[] = [];
  for (const [type, , subject] of operations.filter(([, target]) => target === table)) {
    if (type === 'create' || type === 'update') records.push(subject);
    else if (type === 'destroyPermanently') destroyedIds.push(subject);
    else throwUnsupported();
  }
  const writtenRows = records.map((record) => columns.map((column) => record[column]));
  const cells = columns.map((_, index) => `value ->> '$[${index}]'`);
  const deleteText = `delete from "${table}" where id in (select value from json_each(?))`;
  const upsertText = `replace into "${table}" (${columns.join()}) select ${cells.join()} from json_each(?)`;
  return [
    ...chunk(destroyedIds, ROWS_PER_STATEMENT).map((rows) => ({ text: deleteText, rows })),
    ...chunk(writtenRows, ROWS_PER_STATEMENT).map((rows) => ({ text: upsertText, rows })),
  ];
}

/**
 * WatermelonDB on any SQLite connection. Rows cross to SQLite and back as JSON text, as a
 * call for each row or cell costs many times more than the work itself.
 */
export function createSqlAdapter(sql: SqlDatabase): DatabaseAdapter {
  /** WatermelonDB caches each record that it has seen, and expects only its id from then on. */
  const getCachedIds = memoize<(table: string) => Set<string>>(() => new Set());
  let queue: Promise<unknown> = Promise.resolve();

  /** One at a time, or a read could land inside another call's transaction. */
  function enqueue<T>(callback: ResultCallback<T>, work: () => Promise<T>): void {
    const result = queue.then(work);
    queue = result.catch(noop);
    result.then(
      (value) => callback({ value }),
      (error: Error) => callback({ error }),
    );
  }

  async function readIds(subquery: string, params: SqlValue[]): Promise<string[]> {
    const result = await sql.get<{ ids: string }>(
      `select json_group_array(id) as ids from (${subquery})`,
      params,
    );
    return JSON.parse(result?.ids ?? '[]') as string[];
  }

  /** Each table's `body` is one line of JSON. Joined as lines, it needs no second escaping. */
  async function readRows(
    table: string,
    subquery: string,
    params: SqlValue[],
  ): Promise<RawRecord[]> {
    const fields = without(listColumns(table), 'body').map((column) => `'${column}', "${column}"`);
    const result = await sql.get<{ records: string; bodies: string | null }>(
      `select json_group_array(json_object(${fields.join()})) as records,
        group_concat(body, char(10)) as bodies from (${subquery})`,
      params,
    );
    const records = JSON.parse(result?.records ?? '[]') as RawRecord[];
    const bodies = result?.bodies?.split('\n') ?? [];
    return records.map((record, index) => Object.assign(record, { body: bodies[index] }));
  }

  /** A cached record is always current, so only the other rows are read. */
  async function readUncachedRows(query: SerializedQuery): Promise<CachedQueryResult> {
    const { table } = query;
    const cachedIds = getCachedIds(table);
    if (cachedIds.size === 0) return readRows(table, ...encodeQuery(query));
    const ids = await readIds(...encodeQuery(query));
    const uncachedIds = ids.filter((id) => !cachedIds.has(id));
    const subquery = `select * from "${table}" where id in (select value from json_each(?))`;
    const rowById = new Map<string, RawRecord>();
    for (const chunkIds of chunk(uncachedIds, ROWS_PER_STATEMENT)) {
      const rows = await readRows(table, subquery, [JSON.stringify(chunkIds)]);
      for (const row of rows) rowById.set(row.id, row);
    }
    return ids.map((id) => rowById.get(id) ?? id);
  }

  async function runQuery(query: SerializedQuery): Promise<CachedQueryResult> {
    const result = await readUncachedRows(query);
    // Only now: after a failed read, WatermelonDB has seen none of the rows.
    const cachedIds = getCachedIds(query.table);
    for (const row of result) if (typeof row !== 'string') cachedIds.add(row.id);
    return result;
  }

  async function writeBatch(operations: readonly BatchOperation[]): Promise<void> {
    const statements = Object.keys(schema.tables).flatMap((table) =>
      listStatements(table, operations),
    );
    async function runStatements(): Promise<void> {
      for (const { text, rows } of statements) await sql.run(text, [JSON.stringify(rows)]);
    }
    // One statement is atomic already. Sent alone, it commits even if the page unloads right after.
    await (statements.length === 1 ? runStatements() : inTransaction(sql, runStatements));
    for (const [, table, subject] of operations) {
      if (typeof subject === 'string') getCachedIds(table).delete(subject);
      else getCachedIds(table).add(subject.id);
    }
  }

  async function getLocal(key: string): Promise<string | undefined> {
    const row = await sql.get<{ value: string }>('select value from local_storage where key = ?', [
      key,
    ]);
    return row?.value;
  }

  return {
    schema,
    migrations,
    dbName: 'planner',
    query: (serialized, callback) => enqueue(callback, () => runQuery(serialized)),
    batch: (operations, callback) => enqueue(callback, () => writeBatch(operations)),
    getLocal: (key, callback) => enqueue(callback, () => getLocal(key)),
    setLocal: (key, value, callback) =>
      enqueue(callback, () =>
        sql.run('insert or replace into local_storage values (?, ?)', [key, value]),
      ),
    removeLocal: (key, callback) =>
      enqueue(callback, () => sql.run('delete from local_storage where key = ?', [key])),
    find: throwUnsupported,
    count: throwUnsupported,
    queryIds: throwUnsupported,
    unsafeQueryRaw: throwUnsupported,
    getDeletedRecords: throwUnsupported,
    destroyDeletedRecords: throwUnsupported,
    unsafeLoadFromSync: throwUnsupported,
    provideSyncJson: throwUnsupported,
    unsafeResetDatabase: throwUnsupported,
    unsafeExecute: throwUnsupported,
  };
}
