import { copyFile } from '@dr.pogodin/react-native-fs';
import Share from 'react-native-share';
import type { DeviceUi, SharedFile } from './deviceUi';
import { locate, newScratchPath, prepare, uriOf } from './folders';

// File systems allow 255 bytes, and a letter takes up to four.
const MAX_NAME_LETTERS = 60;

/** One harmless path segment that keeps the name's end, where its extension is. */
function plainName(name: string): string {
  const letters = [...name.normalize('NFC').replace(/[^\p{L}\p{N} .,()+&_-]/gu, '_')];
  letters.splice(MAX_NAME_LETTERS - 10, letters.length - MAX_NAME_LETTERS);
  return letters.join('').replace(/^\.|^$/, '_');
}

export async function shareText(message: string): Promise<void> {
  await Share.open({ message, failOnCancel: false });
}

/**
 * The receiver sees a file's name on disk, hence the copy. It stays until the scratch folder is
 * emptied, since on Android the receiving app reads it only after this has resolved.
 * An export lies under its name already, and its screen removes it.
 */
async function namedCopy({ path, name }: SharedFile): Promise<string> {
  if (path.endsWith(`/${name}`)) {
    return uriOf(locate(path));
  }
  const named = await prepare(`${newScratchPath()}/${plainName(name)}`);
  await copyFile(locate(path), named);
  return uriOf(named);
}

export const shareFile: DeviceUi['shareFile'] = async (...files) => {
  const urls = await Promise.all(files.map(namedCopy));
  const [type, ...otherTypes] = new Set(files.map(({ mimeType }) => mimeType));
  await Share.open({
    ...(urls.length === 1 ? { url: urls[0] } : { urls }),
    type: otherTypes.length > 0 ? '*/*' : type,
    failOnCancel: false,
  });
};
