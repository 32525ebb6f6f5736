import { memoize } from 'es-toolkit/function';
import { openDatabaseAsync } from 'expo-sqlite';
import type { SqlDatabase } from '../../src/services/sql';

export async function openSql(): Promise<SqlDatabase> {
  const database = await openDatabaseAsync('planner.db');
  // The app writes with a handful of statements, so they stay prepared until the connection closes.
  const prepareStatement = memoize((sql: string) => database.prepareAsync(sql));
  return {
    exec: (sql) => database.execAsync(sql),
    get: (sql, params) => database.getFirstAsync(sql, params),
    async run(sql, params) {
      const statement = await prepareStatement(sql);
      await statement.executeAsync(params);
    },
  };
}
