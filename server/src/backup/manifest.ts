import { Id } from '@beiratsakte/protocol';
import { createHash } from 'node:crypto';
import { createReadStream } from 'node:fs';
import { readFile, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { pipeline } from 'node:stream/promises';
import { z } from 'zod';
import { blobPath, type BlobName } from '../blobs/blobStore';

export const DATABASE_FILE = 'database.sqlite';
export const BLOB_FOLDER = 'blobs';
const MANIFEST_FILE = 'manifest.json';

const Manifest = z.object({
  format: z.literal(1),
  takenAt: z.iso.datetime(),
  databaseSha256: z.string(),
  blobs: z.array(z.object({ associationId: Id, storageKey: Id, sha256: z.string() })),
});
export type Manifest = z.infer<typeof Manifest>;

export const blobFile = (folder: string, name: BlobName): string =>
  join(folder, BLOB_FOLDER, blobPath(name));

async function sha256Of(file: string): Promise<string> {
  const hash = createHash('sha256');
  await pipeline(createReadStream(file), hash);
  return hash.digest('hex');
}

export async function writeManifest(
  folder: string,
  names: BlobName[],
  takenAt: number,
): Promise<void> {
  const manifest: Manifest = {
    format: 1,
    takenAt: new Date(takenAt).toISOString(),
    databaseSha256: await sha256Of(join(folder, DATABASE_FILE)),
    blobs: [],
  };
  for (const name of names) {
    manifest.blobs.push({ ...name, sha256: await sha256Of(blobFile(folder, name)) });
  }
  await writeFile(join(folder, MANIFEST_FILE), JSON.stringify(manifest, null, 1), { flush: true });
}

async function requireIntact(file: string, sha256: string): Promise<void> {
  if ((await sha256Of(file)) !== sha256) {
    throw new Error(`${file} is damaged`);
  }
}

function parseManifest(file: string, text: string): Manifest {
  try {
    return Manifest.parse(JSON.parse(text));
  } catch {
    throw new Error(`${file} is damaged, or from a newer version of Beiratsakte`);
  }
}

/** Reads a backup's manifest, and fails unless every file that it lists is there unchanged. */
export async function verifyBackup(folder: string): Promise<Manifest> {
  const file = join(folder, MANIFEST_FILE);
  const manifest = parseManifest(file, await readFile(file, 'utf8'));
  await requireIntact(join(folder, DATABASE_FILE), manifest.databaseSha256);
  for (const blob of manifest.blobs) {
    await requireIntact(blobFile(folder, blob), blob.sha256);
  }
  return manifest;
}
