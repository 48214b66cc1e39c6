import { fromBase64, toBase64 } from '@beiratsakte/protocol';
import { Mutex } from 'async-mutex';
import type { OpenHiddenPage } from '../../platform/hiddenPage';
import { Problem } from '../problem';
import { whenAborted } from '../tasking/abort';
import type { Request } from './messages';
import { PageLink, RecognitionFailed } from './pageLink';

const PIECE_BYTES = 384 * 1024;
/** The page holds much memory, so it is closed as soon as the work seems over. */
const IDLE_MS = 10_000;
/** Chromium keeps some thirty decoded JPEGs, so a long scan gets a fresh page now and then. */
const PAGES_PER_START = 8;

/** A PDF or photo. It is read only if the page does not have it open already. */
export interface PictureFile {
  id: string;
  mimeType: string;
  read(): Promise<Uint8Array>;
}

/** Draws pages and recognises their text, in the hidden page. */
export class Recogniser {
  private readonly mutex = new Mutex();
  private link: PageLink | undefined;
  private openId: string | undefined;
  private pagesRead = 0;
  private idle: ReturnType<typeof setTimeout> | undefined;

  constructor(
    private readonly device: { openHiddenPage?: OpenHiddenPage },
    private readonly signal: AbortSignal,
  ) {
    whenAborted(signal, () => {
      clearTimeout(this.idle);
      this.link?.end();
    });
  }

  get isAvailable(): boolean {
    return !!this.device.openHiddenPage;
  }

  /** Empty for a blank page, and null for one that shows no text or cannot be drawn. */
  textOf(file: PictureFile, page: number): Promise<string | null> {
    return this.ask(file, { op: 'read', page });
  }

  /** The first page as a JPEG. Null for a locked or damaged file. */
  async thumbnailOf(
    file: PictureFile,
    size: { side: number; quality: number },
  ): Promise<Uint8Array | null> {
    const jpeg = await this.ask(file, { op: 'thumbnail', ...size });
    return jpeg ? fromBase64(jpeg) : null;
  }

  private ask(file: PictureFile, request: Request): Promise<string | null> {
    return this.mutex.runExclusive(async () => {
      clearTimeout(this.idle);
      try {
        return await (await this.pageWith(file)).ask(request);
      } catch (error) {
        throw this.signal.aborted ? new Problem('cancelled') : error;
      } finally {
        if (request.op === 'read' && ++this.pagesRead % PAGES_PER_START === 0) {
          this.link?.end();
        }
        this.idle = this.signal.aborted ? undefined : setTimeout(() => this.link?.end(), IDLE_MS);
      }
    });
  }

  private async pageWith({ id, mimeType, read }: PictureFile): Promise<PageLink> {
    if (this.link && !this.link.ended && this.openId === id) {
      return this.link;
    }
    const bytes = await read();
    const { openHiddenPage } = this.device;
    if (!openHiddenPage || this.signal.aborted) {
      throw new RecognitionFailed();
    }
    const link = (this.link =
      this.link?.ended === false ? this.link : new PageLink(openHiddenPage));
    await link.started;
    for (let at = 0; at < bytes.length; at += PIECE_BYTES) {
      await link.ask({ op: 'append', base64: toBase64(bytes.subarray(at, at + PIECE_BYTES)) });
    }
    await link.ask({ op: 'open', mimeType });
    this.openId = id;
    return link;
  }
}
