import { readFile } from 'node:fs/promises';
import { basename } from 'node:path';
import { World } from '../node/world';
import { runOnFiles } from '../runOnFiles';
import { readAsMember, withRecognition } from './readAsMember';

async function main(): Promise<void> {
  const world = await World.start();
  const member = withRecognition(await world.found());
  await runOnFiles('npm run dev:read -- FILE…', async (path) =>
    console.log(JSON.stringify(await readAsMember(member, basename(path), await readFile(path)))),
  );
  await world.close();
}

main();
