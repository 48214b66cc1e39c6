// The process that reads arriving mail, one at a time. It ends with the server or past its budget.
import { randomId } from '@beiratsakte/protocol';
import { Readable } from 'node:stream';
import { Worker } from 'node:worker_threads';
import { workerEntry } from '../../../workerEntry';
import { inBatches } from '../../inBatches';
import type { SmtpRefusal } from '../../limits';
import { measure } from '../attachment';
import type { Keep } from '../readBudget';
import { readMail } from '../readMail';
import { signingDomains } from '../signatures';
import type { FromReader, Task, ToReader } from './messages';

const LEFTOVER_BYTES = 32 * 2 ** 20;
const { path, execArgv } = workerEntry('mail/reading/process/mailWatchdog.worker');
const watchdog = new Worker(path, { execArgv });
let source: Readable | undefined;

const send = (message: FromReader): Promise<unknown> =>
  new Promise((resolve) => process.send?.(message, resolve));

const keep: Keep = async (content) => {
  const partId = randomId();
  async function* passedOn(): AsyncIterable<Buffer> {
    for await (const chunk of inBatches(content)) {
      await send({ partId, chunk });
      yield chunk;
    }
  }
  try {
    return { id: partId, ...(await measure(passedOn())) };
  } finally {
    await send({ partId, chunk: null });
  }
};

function heldBytes(): number {
  const { heapUsed, external } = process.memoryUsage();
  return heapUsed + external;
}
let heldAtRest = heldBytes();

async function perform(task: Task): Promise<void> {
  watchdog.postMessage(true);
  source = new Readable({ read: () => void send({ wantsRaw: true }) });
  const work =
    'read' in task ? readMail(source, keep, task.read) : signingDomains(source, task.check);
  const outcome = await work.then(
    (result) => ({ result }),
    ({ message, responseCode }: SmtpRefusal) => ({ refusal: message, responseCode }),
  );
  source = undefined;
  watchdog.postMessage(false);
  await send(outcome);
  // What this mail has left must not count against the next.
  if (heldBytes() > heldAtRest + LEFTOVER_BYTES) {
    globalThis.gc?.();
    heldAtRest = Math.min(heldAtRest, heldBytes());
  }
}

process.on('message', (message: ToReader) =>
  'raw' in message ? source?.push(message.raw) : void perform(message),
);
process.on('disconnect', () => process.exit());
// These reach the whole process group, while the server still finishes the mail it has taken.
process.on('SIGINT', () => undefined).on('SIGTERM', () => undefined);
watchdog.once('message', () => void send({ ready: true }));
