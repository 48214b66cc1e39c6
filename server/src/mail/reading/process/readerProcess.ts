import { Mutex } from 'async-mutex';
import { fork, type ChildProcess } from 'node:child_process';
import { Readable } from 'node:stream';
import { MINUTE } from '../../../time';
import { workerEntry } from '../../../workerEntry';
import { SmtpRefusal } from '../../limits';
import type { FromReader, ResultOf, Task, ToReader } from './messages';

interface Job<Given extends Task> {
  task: Given;
  sizeBytes: number;
  /** Called when the mail's turn has come, so that a waiting mail takes no memory. */
  open(): AsyncGenerator<Buffer>;
  store?(partId: string, content: Readable): Promise<unknown>;
}

const IDLE_MS = MINUTE;
// The heap's limit lies above the budget, and only makes V8 collect sooner.
const NODE_FLAGS = ['--expose-gc', '--max-old-space-size=512', '--max-semi-space-size=8'];

const turn = new Mutex();
let reader: ChildProcess | undefined;
let idle: NodeJS.Timeout | undefined;

function startReader(): Promise<ChildProcess> {
  const { path, execArgv } = workerEntry('mail/reading/process/mailReader.worker');
  const child = fork(path, {
    execArgv: [...execArgv, ...NODE_FLAGS],
    serialization: 'advanced',
    // What a library prints may quote the mail.
    stdio: ['ignore', 'ignore', 'ignore', 'ipc'],
  });
  return new Promise((resolve, reject) => {
    child.once('message', () => resolve(child)).on('error', reject);
    child.once('exit', () => reject(new Error('The mail reader did not start.')));
  });
}

async function run<Given extends Task>(
  child: ChildProcess,
  job: Job<Given>,
): Promise<ResultOf<Given> | null> {
  const raw = job.open();
  const parts = new Map<string, Readable>();
  const stored: Promise<unknown>[] = [];
  const send = (message: ToReader): unknown => child.send(message, () => undefined);
  const partFor = (id: string): Readable => {
    const part = parts.get(id) ?? new Readable({ objectMode: true, read: () => undefined });
    if (!parts.has(id)) {
      parts.set(id, part);
      const storing = job.store?.(id, part) ?? Promise.resolve();
      storing.catch(() => part.destroy());
      stored.push(storing);
    }
    return part;
  };

  const read = new Promise<ResultOf<Given> | null>((resolve, reject) => {
    child.once('exit', () => resolve(null));
    child.on('message', (message: FromReader) => {
      if ('wantsRaw' in message) {
        raw.next().then(
          ({ value = null }) => send({ raw: value }),
          (error: unknown) => {
            reject(error);
            child.kill('SIGKILL');
          },
        );
      } else if ('partId' in message) {
        partFor(message.partId).push(message.chunk);
      } else if ('result' in message) {
        resolve(message.result as ResultOf<Given>);
      } else if ('refusal' in message) {
        reject(new SmtpRefusal(message.responseCode, message.refusal));
      }
    });
    send(job.task);
  });
  const result = await read.finally(async () => {
    child.removeAllListeners('message').removeAllListeners('exit');
    parts.forEach((part) => part.push(null));
    await Promise.allSettled([raw.return(undefined), ...stored]);
  });
  await Promise.all(stored);
  return result;
}

/**
 * Reads a mail in a process of its own, so that no mail can stall or exhaust the server. Mails take
 * turns, the smallest first. Resolves with null for one that goes past the budget of time or memory.
 */
export const readInProcess = <Given extends Task>(
  job: Job<Given>,
): Promise<ResultOf<Given> | null> =>
  turn.runExclusive(async () => {
    clearTimeout(idle);
    const child = (reader = reader?.connected && !reader.killed ? reader : await startReader());
    child.ref();
    try {
      return await run(child, job);
    } finally {
      child.unref();
      child.channel?.unref();
      idle = setTimeout(() => child.kill('SIGKILL'), IDLE_MS).unref();
    }
  }, -job.sizeBytes);
