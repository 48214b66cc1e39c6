import { Mutex } from 'async-mutex';
import type { FileStore } from '../platform/types';
import { Problem, ignore, isProblem } from './problem';

const PATH = 'log/failures.txt';
const MAX_LINES = 200;
const MAX_FRAMES = 4;

let lines: string[] = [];
let files: FileStore | undefined;
const disk = new Mutex();

/** A failure's kind and its positions in the bundle. Its message can quote content. */
function describe(error: unknown): string {
  if (error instanceof Problem) {
    return error.code;
  }
  if (!(error instanceof Error)) {
    return typeof error;
  }
  const positions = error.stack?.replace(error.message, '').match(/\d+:\d+(?=\)?$)/gm) ?? [];
  return [error.name, ...positions.slice(0, MAX_FRAMES)].join(' ');
}

/**
 * For `.catch(logFailure('cache.save'))`: notes a failure, unless it is an everyday one.
 * `place` is a fixed word of the source, never content.
 */
export const logFailure =
  (place: string) =>
  (error: unknown): void => {
    if (isProblem(error, 'offline', 'cancelled', 'signed_out')) {
      return;
    }
    const what = ` ${place}: ${describe(error)}`;
    // Only its last time stays, so that one that keeps recurring pushes out no other.
    const others = lines.filter((line) => !line.endsWith(what));
    lines = [...others, new Date().toISOString() + what].slice(-MAX_LINES);
    disk
      .runExclusive(() => files?.write(PATH, new TextEncoder().encode(lines.join('\n'))))
      .catch(ignore);
  };

/** Takes up the log of earlier runs, and stores it there from now on. */
export function keepFailureLogIn(store: FileStore): void {
  files = store;
  disk
    .runExclusive(async () => {
      const earlier = new TextDecoder().decode(await store.read(PATH));
      lines = [...earlier.split('\n'), ...lines].slice(-MAX_LINES);
    })
    .catch(ignore);
}

/** Oldest first. */
export const readFailureLog = (): Promise<string[]> => disk.runExclusive(() => lines);
