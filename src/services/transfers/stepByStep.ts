import type { OnProgress } from '../../platform/types';
import { isProblem } from '../problem';
import { pause } from '../tasking/abort';
import { backoffMs } from '../tasking/persistentTask';

export interface TransferOptions {
  signal?: AbortSignal;
  onProgress?: OnProgress;
}

/** With their pauses, these bridge about half a minute without a line. */
const RETRIES_UNDER_WAY = 7;
/** A phone that is plainly offline is told so at once. */
const RETRIES_AT_START = 1;

/** Repeats `step` until it answers that all is done, across drops of the line. */
export async function stepByStep(
  signals: (AbortSignal | undefined)[],
  step: (afterDrop: boolean) => Promise<boolean>,
  underWay = false,
): Promise<void> {
  let retries = underWay ? RETRIES_UNDER_WAY : RETRIES_AT_START;
  let failures = 0;
  for (let done = false; !done;) {
    try {
      done = await step(failures > 0);
      retries = RETRIES_UNDER_WAY;
      failures = 0;
    } catch (error) {
      if (!isProblem(error, 'offline', 'transfer_incomplete') || ++failures > retries) {
        throw error;
      }
      if (failures > 1) {
        await pause(backoffMs(failures - 2), ...signals);
      }
    }
  }
}
