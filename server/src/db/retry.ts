import { setTimeout as sleep } from 'node:timers/promises';
import type { ServerContext } from '../context';
import { describeError } from '../describeError';
import { Refused } from '../http/refusal';
import { HOUR } from '../time';

const LONGEST_WAIT_MS = 10_000;

/** Repeats a step while the database is away, for an hour or until shutdown. */
export async function throughOutage<T>(
  { now, log, background: { stopping } }: ServerContext,
  step: () => Promise<T>,
): Promise<T> {
  const giveUpAt = now() + HOUR;
  for (let wait = 250; ; wait = Math.min(2 * wait, LONGEST_WAIT_MS)) {
    try {
      return await step();
    } catch (error) {
      if (error instanceof Refused || stopping.aborted || now() > giveUpAt) {
        throw error;
      }
      log.warn(describeError(error), 'waiting for the database');
      await sleep(wait, null, { signal: stopping }).catch(() => undefined);
    }
  }
}
