import { openNodeSql } from '../../fakes/nodeSql';
import { registerExpoModules } from './registry';

// The native side of expo-sqlite on real SQLite. Connections share one database, like one file.

let database = openNodeSql();

export function resetDatabase() {
  database = openNodeSql();
}

class NativeStatement {
  sql = '';
  rows = [];

  async runAsync({ connection }, paramsByIndex) {
    this.rows = await connection.all(this.sql, Object.values(paramsByIndex));
    return { firstRowValues: Object.values(this.rows[0] ?? {}) };
  }

  async getColumnNamesAsync() {
    return Object.keys(this.rows[0] ?? {});
  }

  async finalizeAsync() {}
}

class NativeDatabase {
  connection = database;

  async initAsync() {}

  execAsync(sql) {
    return this.connection.exec(sql);
  }

  async prepareAsync(statement, sql) {
    statement.sql = sql;
  }
}

registerExpoModules({
  ExpoSQLite: {
    NativeDatabase,
    NativeStatement,
    defaultDatabaseDirectory: '/SQLite',
    ensureDatabasePathExistsAsync: async () => {},
  },
});

// In development, expo-sqlite opens a WebSocket to Metro for its database inspector.
jest.mock('expo/devtools', () => ({ getDevToolsPluginClientAsync: async () => null }));
