import { randomId } from '@beiratsakte/protocol';
import { moveFile } from '@dr.pogodin/react-native-fs';
import { locate, prepare, removeIfPresent } from './folders';

// Apart from the scratch folder, which may be emptied while a file is being written.
const PARTIAL_FOLDER = 'partial';

const lastRunCleared = removeIfPresent(locate(PARTIAL_FOLDER)).catch(() => undefined);

/** Lends `fill` a temporary file, which becomes `path` if it calls `keep`. */
export async function withPartialFile<T>(
  path: string,
  fill: (partial: string, keep: () => Promise<void>) => Promise<T>,
): Promise<T> {
  await lastRunCleared;
  const partial = await prepare(`${PARTIAL_FOLDER}/${randomId()}`);
  let kept = false;
  try {
    return await fill(partial, async () => {
      const location = await prepare(path);
      // iOS refuses to move onto a file.
      await removeIfPresent(location);
      await moveFile(partial, location);
      kept = true;
    });
  } finally {
    if (!kept) {
      await removeIfPresent(partial);
    }
  }
}
