import { Problem } from '../problem';
import { pacer } from '../tasking/pacer';

export type Pace = ReturnType<typeof pacer>;

/** A pacer that also ends the work once `signal` aborts. */
export function pacerUntil(signal?: AbortSignal): Pace {
  const pace = pacer();
  return async () => {
    await pace();
    if (signal?.aborted) {
      throw new Problem('cancelled');
    }
  };
}

/** Works through the places from 0 up to `length`, with a chance to pause after each step. */
export async function inSteps(
  length: number,
  step: number,
  pace: Pace,
  work: (from: number, to: number) => void,
): Promise<void> {
  for (let from = 0; from < length; from += step) {
    work(from, Math.min(length, from + step));
    await pace();
  }
}
