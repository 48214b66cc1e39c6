import { mkdirSync } from 'node:fs';
import { join } from 'node:path';
import type { StorageSettings } from '../settings';
import { relyingOn } from '../settingsError';
import { openPostgres, type OpenOptions } from './postgres';
import type { Database } from './schema';
import { openSqlite } from './sqlite';

type Location = Pick<StorageSettings, 'DATABASE_URL' | 'DATA_DIR'>;

export const sqliteFile = (dataDir: string): string => join(dataDir, 'beiratsakte.sqlite');

/** The setting that says where the database is. */
export const databaseSetting = ({ DATABASE_URL }: Location): keyof Location =>
  DATABASE_URL ? 'DATABASE_URL' : 'DATA_DIR';

export function openDatabase(
  { DATABASE_URL, DATA_DIR }: Location,
  options?: OpenOptions,
): Database {
  if (DATABASE_URL) {
    return openPostgres(DATABASE_URL, options);
  }
  mkdirSync(DATA_DIR, { recursive: true, mode: 0o700 });
  return openSqlite(sqliteFile(DATA_DIR));
}

export async function withDatabase<T>(
  location: Location,
  work: (db: Database) => Promise<T>,
): Promise<T> {
  const db = await relyingOn(databaseSetting(location), () => openDatabase(location));
  return work(db).finally(() => db.destroy());
}
