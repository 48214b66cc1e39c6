import { access, constants, mkdir } from 'node:fs/promises';
import { join } from 'node:path';
import type { StorageSettings } from '../settings';
import { SettingsError, relyingOn } from '../settingsError';
import type { BlobStore } from './blobStore';
import { openFolderStore } from './folderStore';
import { openS3Store } from './s3Store';

const BUCKET_SETTINGS = ['S3_URL', 'S3_ACCESS_KEY_ID', 'S3_SECRET_ACCESS_KEY'] as const;

export async function openBlobStore(settings: StorageSettings): Promise<BlobStore> {
  if (!BUCKET_SETTINGS.some((name) => settings[name])) {
    return relyingOn('DATA_DIR', () => openFolderStore(join(settings.DATA_DIR, 'blobs')));
  }
  const required = (name: (typeof BUCKET_SETTINGS)[number]): string => {
    if (!settings[name]) {
      throw new SettingsError(`${name} is not set`);
    }
    return settings[name];
  };
  const bucket = {
    url: required('S3_URL'),
    region: settings.S3_REGION,
    accessKeyId: required('S3_ACCESS_KEY_ID'),
    secretAccessKey: required('S3_SECRET_ACCESS_KEY'),
  };
  await relyingOn('DATA_DIR', async () => {
    await mkdir(settings.DATA_DIR, { recursive: true, mode: 0o700 });
    await access(settings.DATA_DIR, constants.W_OK);
  });
  return relyingOn('S3_URL, S3_REGION, S3_ACCESS_KEY_ID or S3_SECRET_ACCESS_KEY', () =>
    openS3Store(bucket, settings.DATA_DIR),
  );
}
