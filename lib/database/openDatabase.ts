import { sql } from 'drizzle-orm';
import type { SqlConnection } from '@/lib/device/services';
import { createDatabase, type Database } from './database';
import generated from './migrations/migrations';

/** The format version, stored as `user_version`, is the number of applied migrations. */
const MIGRATION_SCRIPTS: string[] = Object.values(generated.migrations);
const STATEMENT_SEPARATOR = '--> statement-breakpoint';

export class NewerDatabaseError extends Error {
  constructor(storedVersion: number) {
    super(`user_version is ${storedVersion}; this build supports ${MIGRATION_SCRIPTS.length}`);
  }
}

async function applyMigrations(database: Database, storedVersion: number): Promise<void> {
  const statements = MIGRATION_SCRIPTS.slice(storedVersion).flatMap((script) =>
    script.split(STATEMENT_SEPARATOR),
  );
  await database.runTransaction(async (db) => {
    for (const statement of statements) await db.run(sql.raw(statement));
    await db.run(sql.raw(`pragma user_version = ${MIGRATION_SCRIPTS.length}`));
  });
}

/** Migrates to the current format. A database in a newer format is left unmodified. */
export async function openDatabase(connection: SqlConnection): Promise<Database> {
  const [versionRow] = await connection('pragma user_version', []);
  const storedVersion = Number(versionRow?.[0]);
  if (storedVersion > MIGRATION_SCRIPTS.length) throw new NewerDatabaseError(storedVersion);

  await connection('pragma journal_mode = wal', []);
  await connection('pragma busy_timeout = 5000', []);
  // A migration that rebuilds a table would otherwise cascade its drop.
  await connection('pragma foreign_keys = off', []);
  const database = createDatabase(connection);
  if (storedVersion < MIGRATION_SCRIPTS.length) await applyMigrations(database, storedVersion);
  await connection('pragma foreign_keys = on', []);
  return database;
}
