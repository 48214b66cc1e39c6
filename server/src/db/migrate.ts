import { Migrator, sql } from 'kysely';
import * as initial from './migrations/001-initial';
import * as rowLayouts from './migrations/002-row-layouts';
import * as suspension from './migrations/003-suspension';
import * as invitations from './migrations/004-invitations';
import * as recipients from './migrations/005-recipients';
import * as notices from './migrations/006-notices';
import * as trash from './migrations/007-trash';
import * as transfers from './migrations/008-transfers';
import type { Database } from './schema';

const MIGRATIONS = {
  '001-initial': initial,
  '002-row-layouts': rowLayouts,
  '003-suspension': suspension,
  '004-invitations': invitations,
  '005-recipients': recipients,
  '006-notices': notices,
  '007-trash': trash,
  '008-transfers': transfers,
};

export const NEWEST_SCHEMA = Object.keys(MIGRATIONS).at(-1);

/** The name of the last migration that a database has had, or null for a blank one. */
export async function schemaVersion(db: Database): Promise<string | null> {
  const tables = await db.introspection.getTables({ withInternalKyselyTables: true });
  if (!tables.some(({ name }) => name === 'kysely_migration')) {
    return null;
  }
  const last = sql<{ name: string | null }>`select max(name) as name from kysely_migration`;
  const name = (await last.execute(db)).rows[0]?.name ?? null;
  if (name && !(name in MIGRATIONS)) {
    throw new Error('the data was written by a newer version of Beiratsakte');
  }
  return name;
}

/** Brings a database to a schema version, by default the newest. */
export async function migrate(db: Database, target = NEWEST_SCHEMA): Promise<void> {
  if (!target || (await schemaVersion(db)) === target) {
    return;
  }
  const provider = { getMigrations: async () => MIGRATIONS };
  const { error } = await new Migrator({ db, provider }).migrateTo(target);
  if (error) {
    throw error;
  }
}
