import sqlite from 'node-sqlite3-wasm';
import type { SqlDatabase, SqlValue } from '../../src/services/sql';

export interface NodeSqlDatabase extends SqlDatabase {
  all<Row>(sql: string, params: SqlValue[]): Promise<Row[]>;
  close(): void;
}

/** Real SQLite for tests and benchmarks that run in Node. */
export function openNodeSql(path = ':memory:'): NodeSqlDatabase {
  const database = new sqlite.Database(path);
  return {
    async exec(sql) {
      database.exec(sql);
    },
    async run(sql, params) {
      database.run(sql, params);
    },
    async get<Row>(sql: string, params: SqlValue[]) {
      return database.get(sql, params) as Row | null;
    },
    async all<Row>(sql: string, params: SqlValue[]) {
      return database.all(sql, params) as Row[];
    },
    close: () => database.close(),
  };
}
