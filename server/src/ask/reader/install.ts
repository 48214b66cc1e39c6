import { createHash } from 'node:crypto';
import { createReadStream, createWriteStream, existsSync } from 'node:fs';
import { mkdir, readdir, rename, rm, stat } from 'node:fs/promises';
import { join } from 'node:path';
import { pipeline } from 'node:stream/promises';
import { HOUR, systemClock } from '../../time';
import { MODEL_FILES, READER_MODEL } from './modelFiles';

type ModelFile = typeof MODEL_FILES.weights;

interface Origin {
  url: string;
  files: ModelFile[];
}

const HUB: Origin = {
  url: `https://huggingface.co/${READER_MODEL}/resolve/main`,
  files: Object.values(MODEL_FILES),
};

async function isIntact(path: string, { sha256 }: ModelFile): Promise<boolean> {
  const hash = createHash('sha256');
  await pipeline(createReadStream(path), hash);
  return hash.digest('hex') === sha256;
}

async function download(
  url: string,
  file: ModelFile,
  path: string,
  onBytes: (bytes: number) => void,
): Promise<void> {
  const response = await fetch(url).catch(() =>
    Promise.reject(new Error(`${url} cannot be reached.`)),
  );
  if (!response.ok) {
    throw new Error(`${url} answered ${response.status}.`);
  }
  const wrong = new Error(`${file.name} does not have the expected checksum, and was not kept.`);
  async function* counted(): AsyncGenerator<Uint8Array> {
    let bytes = 0;
    for await (const chunk of response.body as unknown as AsyncIterable<Uint8Array>) {
      onBytes((bytes += chunk.length));
      yield bytes <= file.bytes ? chunk : Promise.reject(wrong);
    }
  }
  const partial = `${path}.${process.pid}.part`;
  try {
    await pipeline(counted(), createWriteStream(partial, { flush: true }));
    await ((await isIntact(partial, file)) ? rename(partial, path) : Promise.reject(wrong));
  } finally {
    await rm(partial, { force: true });
  }
}

async function clearBrokenOff(folder: string): Promise<void> {
  const paths = (await readdir(folder))
    .filter((name) => /\.\d+\.part$/.test(name))
    .map((name) => join(folder, name));
  for (const path of paths) {
    if ((await stat(path)).mtimeMs < systemClock() - HOUR) {
      await rm(path, { force: true });
    }
  }
}

/** Fetches what the folder lacks of the reader's model. A file is there whole and checked, or not at all. */
export async function installReader(
  folder: string,
  report: (line: string) => unknown,
  { url, files }: Origin = HUB,
): Promise<void> {
  await mkdir(folder, { recursive: true });
  await clearBrokenOff(folder);
  for (const file of files) {
    const path = join(folder, file.name);
    let shown = -1;
    if (!existsSync(path) || !(await isIntact(path, file))) {
      await download(`${url}/${file.name}`, file, path, (bytes) => {
        const percent = 20 * Math.floor((5 * bytes) / file.bytes);
        if (percent > shown) {
          report(
            `Fetching ${file.name}: ${(shown = percent)} % of ${Math.ceil(file.bytes / 2 ** 20)} MB`,
          );
        }
      });
    }
  }
}
