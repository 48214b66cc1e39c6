import { resolve } from 'node:path';
import { z } from 'zod';
import { fillBoard } from '../node/fillBoard';
import type { Phone } from '../node/phone';
import type { World } from '../node/world';
import { readSet } from './questionSet';

type Run = (
  world: World,
  phone: Phone,
  origins: Map<string, string>,
  text: string,
) => Promise<object>;

/** Fills a board from the folder named on the command line, and prints a line for each text. */
export async function runOnTexts(
  command: string,
  start: () => Promise<World>,
  run: Run,
  nothing: object,
): Promise<void> {
  const [folder, file] = process.argv
    .slice(2)
    .map((path) => resolve(process.env.INIT_CWD ?? '', path));
  let world: World | undefined;
  try {
    if (!folder || !file) {
      throw new Error(`Usage: npm run ${command} -- FOLDER TEXTS.json`);
    }
    const texts = await readSet(file, z.array(z.string()));
    world = await start();
    const phone = await world.found();
    const origins = await fillBoard(world, phone, folder);
    for (const text of texts) {
      const result = await run(world, phone, origins, text).catch((error: Error) => ({
        ...nothing,
        error: error instanceof z.ZodError ? z.prettifyError(error) : error.message,
      }));
      console.log(JSON.stringify(result));
    }
  } catch (error) {
    console.error((error as Error).message);
    process.exitCode = 1;
  }
  await world?.close();
}
