import { existsSync, mkdirSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';

import Sqlite from 'better-sqlite3';
import { type Dialect, Kysely, SqliteAdapter, SqliteDialect } from 'kysely';

import type { Logger } from '../log.ts';
import type { Settings } from '../settings.ts';
import { migrate } from './migrate.ts';
import { postgres } from './postgres.ts';
import type { Tables } from './tables.ts';

export type Database = Kysely<Tables>;

export const sqliteFile = (dataDir: string): string =>
  join(dataDir, 'weather.sqlite');

const POSTGRES_TIMEOUT = 10_000;

/** SQLite can roll back DDL, so a kill during a migration leaves no half-made schema. */
class AtomicSqliteAdapter extends SqliteAdapter {
  override get supportsTransactionalDdl(): boolean {
    return true;
  }
}

class AtomicSqliteDialect extends SqliteDialect {
  override createAdapter(): SqliteAdapter {
    return new AtomicSqliteAdapter();
  }
}

const sqlite = (dataDir: string): Dialect => {
  mkdirSync(dataDir, { recursive: true, mode: 0o700 });
  const file = sqliteFile(dataDir);
  if (!existsSync(file)) writeFileSync(file, '', { mode: 0o600, flag: 'a' });
  const database = new Sqlite(file);
  database.pragma('journal_mode = WAL');
  database.pragma('synchronous = FULL');
  database.pragma('foreign_keys = ON');
  database.pragma('secure_delete = ON');
  return new AtomicSqliteDialect({ database });
};

/** For the operator. SQLite calls a lack of room for its log's index a "disk I/O error". */
export const reasonOf = (error: unknown): string => {
  const { message, code = '' } = error as NodeJS.ErrnoException;
  return code === 'SQLITE_IOERR_SHMSIZE' ? 'its disk is full' : message || code;
};

/** Opens SQLite, or PostgreSQL when given a URL, and brings the schema up to date. */
export const openDatabase = async (
  { dataDir, databaseUrl }: Pick<Settings, 'dataDir' | 'databaseUrl'>,
  log?: Logger,
  timeout = POSTGRES_TIMEOUT
): Promise<Database> => {
  let db: Database | undefined;
  try {
    // A migration may take as long as it needs, so it has connections with no timeout.
    db = new Kysely<Tables>({
      dialect: databaseUrl ? postgres(databaseUrl, 0, log) : sqlite(dataDir),
    });
    await migrate(db);
    if (!databaseUrl) return db;
    await db.destroy();
    return new Kysely({ dialect: postgres(databaseUrl, timeout, log) });
  } catch (cause) {
    await db?.destroy();
    const setting = databaseUrl ? 'DATABASE_URL' : 'DATA_DIR';
    // eslint-disable-next-line preserve-caught-error -- its other fields can hold the URL and its password
    throw new Error(`Could not open ${setting}'s database: ${reasonOf(cause)}`);
  }
};
