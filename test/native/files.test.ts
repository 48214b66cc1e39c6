import {
  CachesDirectoryPath,
  DocumentDirectoryPath,
  appendFile,
  mkdir,
  unlink,
} from '@dr.pogodin/react-native-fs';
import { randomBytes } from 'node:crypto';
import { files } from '../../src/platform/files';
import { storage } from '../../src/platform/storage';

const MB = 2 ** 20;

test('the key-value store keeps only the bytes of a view, in a folder left out of backups', async () => {
  await storage.set('a/1', Uint8Array.of(9, 1, 2, 9).subarray(1, 3));
  await storage.set('b/1', Uint8Array.of(3));
  expect(await storage.get('a/1')).toEqual(Uint8Array.of(1, 2));
  expect(await storage.keys('a/')).toEqual(['a/1']);
  await storage.remove('a/1');
  expect(await storage.get('a/1')).toBeNull();
  expect(mkdir.mock.calls).toEqual([
    [`${DocumentDirectoryPath}/akte`, { NSURLIsExcludedFromBackupKey: true }],
    [`${DocumentDirectoryPath}/akte/mmkv`],
  ]);
});

test.each([0, 1, MB, 2 * MB + 1])(
  'a file of %i bytes replaces another and reads back',
  async (size) => {
    const bytes = randomBytes(size + 2).subarray(1, -1);
    await files.write('deep/folder/file', Uint8Array.of(1));
    await files.write('deep/folder/file', bytes);
    expect(bytes.equals(await files.read('deep/folder/file'))).toBe(true);
    expect(await files.list('deep/folder')).toEqual(['file']);
  },
);

test('a full disk leaves the old file and no part of the new one', async () => {
  await files.write('kept', Uint8Array.of(1));
  appendFile.mockResolvedValueOnce().mockRejectedValueOnce(new Error('ENOSPC'));
  await expect(files.write('kept', randomBytes(3 * MB))).rejects.toThrow('ENOSPC');
  expect(await files.read('kept')).toEqual(Uint8Array.of(1));
  expect(await files.list('partial')).toEqual([]);
});

test('what is absent lists as empty and can be removed, but not read', async () => {
  expect(await files.list('nowhere')).toEqual([]);
  await files.remove('nowhere');
  await expect(files.read('nowhere')).rejects.toMatchObject({ code: 'ENOENT' });
});

test('scratch files lie in the cache folder, and a failed removal is reported', async () => {
  await files.write('scratch/a b.pdf', Uint8Array.of(1));
  expect(await files.uri('scratch/a b.pdf')).toBe(
    `file://${CachesDirectoryPath}/scratch/a%20b.pdf`,
  );
  unlink.mockRejectedValueOnce(new Error('EBUSY'));
  await expect(files.remove('scratch')).rejects.toThrow('EBUSY');
  await files.remove('scratch');
  expect(await files.exists('scratch/a b.pdf')).toBe(false);
});
