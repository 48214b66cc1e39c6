import { Semaphore } from 'async-mutex';
import { problemText } from '../../i18n/problemText';
import type { AppState } from '../../stores/appStore';
import type { Board } from '../../types/board';
import type { CaseFileContext } from '../context';
import type { BlobRef } from '../documents/blobRef';
import { Blobs } from '../documents/blobs';
import { logFailure } from '../failureLog';
import { SealedMails } from '../mail/sealedMails';
import { Problem, isProblem } from '../problem';
import { pacer } from '../tasking/pacer';
import { t } from './wording';

/** Something that an export lacks, in words. */
export interface Gap {
  name: string;
  reason: string;
}

export type OnStep = (done: number, total: number) => void;

const DOWNLOADS_AT_ONCE = 6;

/** One export under way: the file as it stood at the start, the way to its content, and what is missing. */
export class Job {
  readonly state: AppState;
  readonly board: Board;
  readonly startedAt: number;
  readonly mails: SealedMails;
  readonly gaps: Gap[] = [];
  private readonly blobs: Blobs;
  private readonly breathe = pacer();
  private readonly downloads = new Semaphore(DOWNLOADS_AT_ONCE);
  private copies?: Promise<ReadonlySet<string>>;
  private line: 'untried' | 'working' | 'lost' = 'untried';

  /** The context's signal also aborts when the export is cancelled. */
  constructor(
    readonly context: CaseFileContext,
    readonly onStep: OnStep = () => undefined,
  ) {
    this.state = context.store.get();
    const { board, loaded, unverifiableRows, newerRows } = this.state;
    if (!board || !loaded) {
      throw new Problem('export_too_early');
    }
    this.board = board;
    this.startedAt = context.platform.now();
    this.mails = new SealedMails(context);
    this.blobs = new Blobs(context);
    const unread = { unverifiable: unverifiableRows, newer: newerRows };
    for (const kind of ['unverifiable', 'newer'] as const) {
      if (unread[kind] > 0) {
        const rows = t('export:gaps.rows', { count: unread[kind] });
        this.gaps.push({ name: rows, reason: t(`export:gaps.${kind}`) });
      }
    }
  }

  /** Lets the screen draw, and ends the work if it has been cancelled. */
  readonly pace = async (): Promise<void> => {
    await this.breathe();
    if (this.context.signal.aborted) {
      throw new Problem('cancelled');
    }
  };

  /** Null for what cannot be had, which is then named among the gaps. */
  async attempt<T>(name: string, fetch: () => Promise<T>): Promise<T | null> {
    try {
      return await fetch();
    } catch (error) {
      if (!(error instanceof Problem)) {
        logFailure('export.fetch')(error);
      }
      const reason = isProblem(error, 'offline') ? t('export:gaps.offline') : problemText(error);
      this.gaps.push({ name, reason });
      return null;
    }
  }

  /** Takes this phone's copy if it has one, and keeps no download. */
  async read(blob: BlobRef): Promise<Uint8Array> {
    this.copies ??= this.blobs.list().then((keys) => new Set(keys));
    const copy = (await this.copies).has(blob.storageKey) && (await this.blobs.readCopy(blob));
    return copy || this.downloads.runExclusive(() => this.download(blob));
  }

  /** Once it has given up on the line, it asks again only when the phone is back online. */
  private async download(blob: BlobRef): Promise<Uint8Array> {
    const { online } = this.context.store.get();
    if (this.line === 'lost' && !online) {
      throw new Problem('offline');
    }
    try {
      const plain = await this.blobs.fetchOnce(blob, this.line === 'working');
      this.line = 'working';
      return plain;
    } catch (error) {
      this.line = isProblem(error, 'offline') ? 'lost' : this.line;
      throw error;
    }
  }
}
