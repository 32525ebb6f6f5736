import { Database } from '@nozbe/watermelondb';
import type { SqlDatabase } from '../../services/sql';
import { migrate } from './migrate';
import { createSqlAdapter } from './sqlAdapter';
import { createValueTable, ValueRow, type ValueTable } from './valueTable';
import { createVersionTable, VersionRow, type VersionTable } from './versionTable';

/** With SQLite's default cache of 2 MiB, a large import rewrites each index page many times. */
const PAGE_CACHE_KIB = 32 * 1024;

/**
 * In a browser each page is one file-system call, and with SQLite's default of 4 KiB those calls
 * are most of an import's time. The size applies only when the database is created.
 */
const PAGE_SIZE_BYTES = 32 * 1024;

interface OpenDatabase {
  database: Database;
  versionTable: VersionTable;
  valueTable: ValueTable;
}

export async function openDatabase(sql: SqlDatabase, newId: () => string): Promise<OpenDatabase> {
  // `truncate` reuses the journal file, which saves creating and deleting it for every write.
  await sql.exec(`
    pragma page_size = ${PAGE_SIZE_BYTES};
    pragma cache_size = -${PAGE_CACHE_KIB};
    pragma journal_mode = truncate;`);
  await migrate(sql);
  const database = new Database({
    adapter: createSqlAdapter(sql),
    modelClasses: [VersionRow, ValueRow],
  });
  // Rising ids fill the primary key's pages in order, where random ones would touch them all.
  const prefix = newId().slice(-12);
  let rowCount = 0;
  const newRowId = (): string => prefix + (rowCount++).toString(36).padStart(6, '0');
  return {
    database,
    versionTable: createVersionTable(database, newRowId),
    valueTable: createValueTable(database, newRowId),
  };
}
