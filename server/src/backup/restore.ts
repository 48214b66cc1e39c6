import { createReadStream } from 'node:fs';
import { mkdir, rm, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import type { BlobName, BlobStore } from '../blobs/blobStore';
import { openBlobStore } from '../blobs/open';
import { migrate, schemaVersion } from '../db/migrate';
import { databaseSetting, withDatabase } from '../db/open';
import type { Database } from '../db/schema';
import { openSqlite } from '../db/sqlite';
import { markRestored } from '../records/cursor';
import type { StorageSettings } from '../settings';
import { relyingOn } from '../settingsError';
import { systemClock } from '../time';
import { copyTables, tablesOf } from './copyTables';
import { DATABASE_FILE, blobFile, verifyBackup, type Manifest } from './manifest';
import { voidOutdated } from './outdated';

interface RestoreOptions {
  /** The old server was stopped before the backup, so nothing in it is outdated. */
  move?: boolean;
  now?(): number;
}

async function prepareTarget(db: Database): Promise<void> {
  const tables = (await schemaVersion(db)) ? (['users', 'associations', 'blobs'] as const) : [];
  for (const table of tables) {
    if (await db.selectFrom(table).selectAll().limit(1).executeTakeFirst()) {
      throw new Error('the database is not empty. Restore into a new one.');
    }
  }
  await migrate(db);
}

/** A backup from an older version is brought up to date in a copy, and stays as it is. */
async function withUpgraded(
  file: string,
  dataDir: string,
  read: (db: Database) => Promise<void>,
): Promise<void> {
  const scratch = join(dataDir, 'restoring');
  const clear = (): Promise<void> => rm(scratch, { recursive: true, force: true });
  await relyingOn('DATA_DIR', () =>
    clear().then(() => mkdir(scratch, { recursive: true, mode: 0o700 })),
  );
  let db: Database | undefined;
  try {
    await writeFile(join(scratch, DATABASE_FILE), createReadStream(file));
    db = openSqlite(join(scratch, DATABASE_FILE));
    await migrate(db);
    await read(db);
  } finally {
    await db?.destroy();
    await clear();
  }
}

/** Stores the blobs, then commits the rows. If either fails, the blobs it added go again. */
async function withBlobs(
  folder: string,
  names: BlobName[],
  store: BlobStore,
  commit: () => Promise<void>,
): Promise<void> {
  const added: BlobName[] = [];
  try {
    for (const name of names) {
      const present = await store.get(name);
      present?.content.destroy();
      await store.put(name, createReadStream(blobFile(folder, name)));
      if (!present) {
        added.push(name);
      }
    }
    await commit();
  } catch (error) {
    for (const name of added) {
      await store.remove(name);
    }
    throw error;
  }
}

async function restoreRows(
  from: Database,
  to: Database,
  { move, now = systemClock }: RestoreOptions,
): Promise<void> {
  const tables = await tablesOf(from);
  await to.transaction().execute(async (trx) => {
    // Phones that found the new server empty have left failed attempts to sign in.
    await trx.deleteFrom('allowances').execute();
    await copyTables(tables, from, trx);
    if (!move) {
      await voidOutdated(trx);
    }
    await markRestored(trx, now());
  });
}

/** Fills an empty installation from a backup, wholly or not at all. */
export async function restore(
  settings: StorageSettings,
  folder: string,
  options: RestoreOptions = {},
): Promise<Manifest> {
  const manifest = await verifyBackup(folder);
  const setting = databaseSetting(settings);
  return withDatabase(settings, async (db) => {
    await relyingOn(setting, () => prepareTarget(db));
    const store = await openBlobStore(settings);
    await withUpgraded(join(folder, DATABASE_FILE), settings.DATA_DIR, (backup) =>
      withBlobs(folder, manifest.blobs, store, () => restoreRows(backup, db, options)),
    );
    return manifest;
  });
}
