import { concat, randomId } from '@beiratsakte/protocol';
import i18next from 'i18next';
import { problemText } from '../../i18n/problemText';
import { SCRATCH_FOLDER } from '../../platform/types';
import type { AppState } from '../../stores/appStore';
import type { Board } from '../../types/board';
import type { CaseFileContext } from '../context';
import type { BlobRef } from '../documents/blobRef';
import { Blobs } from '../documents/blobs';
import { logFailure } from '../failureLog';
import { SealedMails } from '../mail/sealedMails';
import { Problem, isProblem } from '../problem';
import { pacer } from '../tasking/pacer';
import { safeName } from './names';

/** Something that an export lacks, in words. */
export interface Gap {
  name: string;
  reason: string;
}

export type OnStep = (done: number, total: number) => void;

const BUFFER_BYTES = 2 ** 20;

/** One export under way: the file as it stood at the start, what is missing, and the way to disk. */
export class Job {
  readonly folder = `${SCRATCH_FOLDER}/${randomId()}`;
  readonly name: string;
  readonly path: string;
  readonly state: AppState;
  readonly board: Board;
  readonly startedAt: number;
  readonly mails: SealedMails;
  readonly gaps: Gap[] = [];
  sizeBytes = 0;
  private readonly copies: Blobs;
  private readonly downloads: Blobs;
  private readonly breathe = pacer();
  private readonly buffer: Uint8Array[] = [];
  private flushedBytes = 0;
  private lineLost = false;

  /** The context's signal also aborts when the export is cancelled. */
  constructor(
    readonly context: CaseFileContext,
    name: string,
    readonly onStep: OnStep = () => undefined,
  ) {
    this.state = context.store.get();
    const { board, loaded, unverifiableRows, newerRows } = this.state;
    if (!board || !loaded) {
      throw new Problem('export_too_early');
    }
    this.board = board;
    this.name = safeName(name);
    this.path = `${this.folder}/${this.name}`;
    this.startedAt = context.platform.now();
    this.mails = new SealedMails(context);
    this.copies = new Blobs(context);
    this.downloads = new Blobs({ ...context, folder: this.folder });
    const unread = { unverifiable: unverifiableRows, newer: newerRows };
    for (const kind of ['unverifiable', 'newer'] as const) {
      if (unread[kind] > 0) {
        const rows = i18next.t('export:gaps.rows', { count: unread[kind] });
        this.gaps.push({ name: rows, reason: i18next.t(`export:gaps.${kind}`) });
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

  readonly write = async (bytes: Uint8Array): Promise<void> => {
    for (let from = 0; from < bytes.length; from += BUFFER_BYTES) {
      const piece = bytes.subarray(from, from + BUFFER_BYTES);
      this.buffer.push(piece);
      this.sizeBytes += piece.length;
      if (this.sizeBytes - this.flushedBytes >= BUFFER_BYTES) {
        await this.flush();
      }
      await this.pace();
    }
  };

  async flush(): Promise<void> {
    this.flushedBytes = this.sizeBytes;
    await this.context.platform.files
      .append(this.path, concat(...this.buffer.splice(0)))
      .catch(() => {
        throw new Problem('device_storage');
      });
  }

  /** Null for what cannot be had, which is then named among the gaps. */
  async attempt<T>(name: string, fetch: () => Promise<T>): Promise<T | null> {
    try {
      return await fetch();
    } catch (error) {
      if (!(error instanceof Problem)) {
        logFailure('export.fetch')(error);
      }
      const reason = isProblem(error, 'offline')
        ? i18next.t('export:gaps.offline')
        : problemText(error);
      this.gaps.push({ name, reason });
      return null;
    }
  }

  /** Keeps no download. While the line is gone, it takes only what is on this phone. */
  async read(blob: BlobRef): Promise<Uint8Array> {
    const { store, signal } = this.context;
    const copy = await this.copies.readCopy(blob);
    if (copy) {
      return copy;
    }
    if (this.lineLost && !store.get().online) {
      throw new Problem('offline');
    }
    try {
      return await this.downloads.read(blob, { signal });
    } catch (error) {
      this.lineLost = isProblem(error, 'offline');
      throw error;
    } finally {
      await this.downloads.forget([blob.storageKey]);
    }
  }
}
