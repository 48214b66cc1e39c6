import { copyFile } from 'node:fs/promises';
import { join, resolve } from 'node:path';
import { startI18n } from '../../src/i18n';
import { fillBoard } from '../node/fillBoard';
import { World } from '../node/world';

async function main(): Promise<void> {
  const [folder, file] = process.argv
    .slice(2)
    .map((path) => resolve(process.env.INIT_CWD ?? '', path));
  if (!folder || !file) {
    throw new Error('Usage: npm run dev:export -- FOLDER OUT.zip');
  }
  const world = await World.start();
  try {
    const phone = await world.found();
    startI18n(phone.platform.language);
    await fillBoard(world, phone, folder);
    const { path, sizeBytes, gaps } = await phone.file.exports.wholeFile(new AbortController());
    await copyFile(join(phone.folder, path), file);
    console.log(JSON.stringify({ file, sizeBytes, missing: gaps }));
  } finally {
    await world.close();
  }
}

main().catch((error: Error) => {
  console.error(error.message);
  process.exitCode = 1;
});
