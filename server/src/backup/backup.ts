import { existsSync, readdirSync } from 'node:fs';
import { mkdir, mkdtemp, rename, rm } from 'node:fs/promises';
import { dirname, join, resolve } from 'node:path';
import { blobPath, type BlobName, type BlobStore } from '../blobs/blobStore';
import { openFolderStore } from '../blobs/folderStore';
import { openBlobStore } from '../blobs/open';
import { syncToDisk } from '../blobs/syncToDisk';
import { migrate, schemaVersion } from '../db/migrate';
import { databaseSetting, withDatabase } from '../db/open';
import type { Database } from '../db/schema';
import { inSnapshot } from '../db/snapshot';
import { openSqlite } from '../db/sqlite';
import { readNeeds } from '../files/sweep';
import type { StorageSettings } from '../settings';
import { SettingsError, relyingOn } from '../settingsError';
import { systemClock } from '../time';
import { copyTables, tablesOf } from './copyTables';
import { BLOB_FOLDER, DATABASE_FILE, blobFile, writeManifest } from './manifest';

interface Source {
  settings: StorageSettings;
  db: Database;
  version: string;
  blobs: BlobStore;
  now(): number;
}

interface BackupResult {
  copied: BlobName[];
  /** Blobs that a document or mail needs and the store does not have. */
  lost: string[];
}

async function copyBlobs(source: Source, copy: Database, folder: string): Promise<BackupResult> {
  const copies = await openFolderStore(join(folder, BLOB_FOLDER));
  const isCopied = (name: BlobName): boolean => existsSync(blobFile(folder, name));
  const names = await copy.selectFrom('blobs').select(['associationId', 'storageKey']).execute();
  const tables = await copy.introspection.getTables();
  const hasColumn = (table: string, column: string): boolean =>
    tables.some(({ name, columns }) => name === table && columns.some((it) => it.name === column));
  const lost: string[] = [];
  for (const name of names.filter((each) => !isCopied(each))) {
    const blob = await source.blobs.get(name);
    if (blob) {
      await copies.put(name, blob.content);
      continue;
    }
    // Usually an unfinished upload. Without its row, a phone that holds it hands it back.
    await copy
      .deleteFrom('blobs')
      .where((eb) => eb.and(name))
      .execute();
    if ((await readNeeds(copy, name.associationId, hasColumn)).get(name.storageKey)) {
      lost.push(blobPath(name));
    }
  }
  return { copied: names.filter(isCopied), lost };
}

async function copyMoment(source: Source, folder: string): Promise<BackupResult> {
  const file = join(folder, DATABASE_FILE);
  await rm(file, { force: true });
  const copy = openSqlite(file);
  try {
    await migrate(copy, source.version);
    const tables = await tablesOf(copy);
    await inSnapshot(source, (snapshot) =>
      copy.transaction().execute((trx) => copyTables(tables, snapshot, trx)),
    );
    return await copyBlobs(source, copy, folder);
  } finally {
    await copy.destroy();
  }
}

/** A document may be deleted just after the snapshot. A newer snapshot then no longer needs it. */
async function copyAll(source: Source, folder: string, lost = new Set()): Promise<BackupResult> {
  const result = await copyMoment(source, folder);
  return result.lost.every((path) => lost.has(path))
    ? result
    : copyAll(source, folder, new Set(result.lost));
}

async function writeBackup(source: Source, folder: string): Promise<BackupResult> {
  await mkdir(dirname(folder), { recursive: true });
  const partial = await mkdtemp(`${folder}.partial-`);
  try {
    const result = await copyAll(source, partial);
    await writeManifest(partial, result.copied, source.now());
    await syncToDisk(partial);
    await rename(partial, folder);
    await syncToDisk(dirname(folder));
    return result;
  } finally {
    await rm(partial, { recursive: true, force: true });
  }
}

/** Writes one moment of an installation, which may be running, to a new folder. */
export async function backUp(
  settings: StorageSettings,
  folder: string,
  now = systemClock,
): Promise<BackupResult> {
  if (existsSync(folder) && readdirSync(folder).length > 0) {
    throw new Error(`${folder} is not empty. Name a new folder.`);
  }
  const setting = databaseSetting(settings);
  return withDatabase(settings, async (db) => {
    const version = await relyingOn(setting, () => schemaVersion(db));
    if (!version) {
      throw new SettingsError(`${setting}: there is no installation to back up`);
    }
    const blobs = await openBlobStore(settings);
    return writeBackup({ settings, db, version, blobs, now }, resolve(folder));
  });
}
