export type SqlValue = string | number | null;

/** One connection to the app's SQLite file. */
export interface SqlDatabase {
  /** Runs statements that take no parameters. */
  exec(sql: string): Promise<void>;
  run(sql: string, params: SqlValue[]): Promise<void>;
  /** The first row only. Several rows are selected as JSON text. */
  get<Row>(sql: string, params: SqlValue[]): Promise<Row | null>;
}
