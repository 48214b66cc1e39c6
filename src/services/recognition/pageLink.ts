import type { HiddenPage, OpenHiddenPage } from '../../platform/hiddenPage';
import { STARTED, type Reply, type Request } from './messages';

const REPLY_MS = 180_000;

/** This device could not do it. That says nothing about the file. */
export class RecognitionFailed extends Error {
  override name = 'RecognitionFailed';
}

/** One life of the hidden page. It takes one request at a time, and ends at the first failure. */
export class PageLink {
  ended = false;
  readonly started: Promise<unknown>;
  private readonly page: HiddenPage;
  private lastId = STARTED;
  private settle: ((reply: Reply) => void) | undefined;

  constructor(open: OpenHiddenPage) {
    this.started = this.nextReply();
    this.page = open({
      onGone: () => this.end(),
      onMessage: (message) => {
        const reply = JSON.parse(message) as Reply;
        // A page that was reloaded starts over, without the file.
        return reply.id === this.lastId && !reply.failed ? this.settle?.(reply) : this.end();
      },
    });
  }

  async ask(request: Request): Promise<string | null> {
    if (this.ended) {
      throw new RecognitionFailed();
    }
    const reply = this.nextReply();
    this.page.post(JSON.stringify({ id: ++this.lastId, ...request }));
    return reply;
  }

  end(): void {
    if (!this.ended) {
      this.ended = true;
      this.page.close();
      this.settle?.({ id: this.lastId, value: null, failed: true });
    }
  }

  private nextReply(): Promise<string | null> {
    return new Promise((resolve, reject) => {
      const limit = setTimeout(() => this.end(), REPLY_MS);
      this.settle = ({ value, failed }) => {
        clearTimeout(limit);
        return failed ? reject(new RecognitionFailed()) : resolve(value);
      };
    });
  }
}
