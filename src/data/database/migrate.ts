import {
  encodeMigrationSteps,
  encodeSchema,
} from '@nozbe/watermelondb/adapters/sqlite/encodeSchema';
import { stepsForMigration } from '@nozbe/watermelondb/Schema/migrations/stepsForMigration';
import { InputError } from '../../core/validation/inputError';
import type { SqlDatabase } from '../../services/sql';
import { migrations, schema } from './schema';
import { inTransaction } from './transaction';

function upgradeSql(fromVersion: number): string {
  if (fromVersion === 0) return encodeSchema(schema);
  const steps =
    fromVersion < schema.version &&
    stepsForMigration({ migrations, fromVersion, toVersion: schema.version });
  // WatermelonDB's own adapters would erase the database here.
  if (!steps)
    throw new InputError('Your data was saved by a newer version. Update the app to open it.');
  return encodeMigrationSteps(steps);
}

export async function migrate(sql: SqlDatabase): Promise<void> {
  const stored = await sql.get<{ user_version: number }>('pragma user_version', []);
  const storedVersion = stored?.user_version ?? 0;
  if (storedVersion === schema.version) return;
  const statements = `${upgradeSql(storedVersion)} pragma user_version = ${schema.version};`;
  await inTransaction(sql, () => sql.exec(statements));
}
