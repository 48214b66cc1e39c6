import { resolve } from 'node:path';
import { installReader } from '../../server/src/ask/reader/install';
import { isInstalled } from '../../server/src/ask/reader/modelFiles';

export const READER_DIR = resolve(process.env.READER_DIR || '.cache/reader');

/** Fetches the reader's model if this checkout lacks it, and returns its folder. */
export async function provideReader(): Promise<string> {
  if (!isInstalled(READER_DIR)) {
    await installReader(READER_DIR, console.error);
  }
  return READER_DIR;
}
