import type { Inquiry, QuotePlace } from '@beiratsakte/protocol';
import { fork, type ChildProcess } from 'node:child_process';
import { Refused, refuse } from '../../http/refusal';
import { workerEntry } from '../../workerEntry';
import { FairQueue } from './fairQueue';
import { isInstalled } from './modelFiles';

const LONGEST_JOB_MS = 50_000;

/** The built-in reader. Its model runs in a process of its own, which starts when it is first needed. */
export class QuoteReader {
  private readonly queue = new FairQueue();
  private child: ChildProcess | undefined;

  constructor(private readonly folder: string) {}

  get installed(): boolean {
    return isInstalled(this.folder);
  }

  start(): ChildProcess {
    if (!this.child?.connected || this.child.killed) {
      const { path, execArgv } = workerEntry('ask/reader/quoteReader.worker');
      // Its output could quote a passage.
      this.child = fork(path, [this.folder], { execArgv, stdio: 'ignore' });
      this.child.on('error', () => this.stop());
    }
    return this.child;
  }

  stop(): void {
    this.child?.kill('SIGKILL');
  }

  read(associationId: string, inquiry: Inquiry, wanted: AbortSignal): Promise<QuotePlace[]> {
    return this.queue.run(associationId, async () => {
      const quotes = wanted.aborted ? [] : await this.ask(this.start(), inquiry);
      return wanted.aborted ? refuse('model_failed', 'the question was cancelled') : quotes;
    });
  }

  private ask(child: ChildProcess, inquiry: Inquiry): Promise<QuotePlace[]> {
    const deadline = setTimeout(() => this.stop(), LONGEST_JOB_MS);
    return new Promise<QuotePlace[]>((resolve, reject) => {
      child.once('message', resolve);
      child.once('exit', () =>
        reject(
          new Refused(
            'model_failed',
            'the reader ended; "beiratsakte install-reader" checks its files',
          ),
        ),
      );
      child.send(inquiry);
    }).finally(() => {
      clearTimeout(deadline);
      child.removeAllListeners('message').removeAllListeners('exit');
    });
  }
}
