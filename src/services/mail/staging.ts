import { LIMITS, sealAttachments } from '@beiratsakte/protocol';
import type { SealedAttachments, SendOrder } from '@beiratsakte/protocol';
import type { CaseFileContext } from '../context';
import type { Sync } from '../sync/sync';
import { ResumableUpload } from '../transfers/upload';

/** Takes a mail's attachments to the server ahead of it, so that sync never waits for them. */
export class Staging {
  /** Kept until its mail is sent, so that another try goes on where this one broke off. */
  private unfinished: { ids: string; sealing: Promise<SealedAttachments> } | undefined;

  constructor(
    private readonly context: CaseFileContext,
    private readonly sync: Sync,
  ) {}

  /** A few small files travel with the mail itself. */
  async stage(
    { id, attempt, files }: Pick<SendOrder, 'id' | 'attempt' | 'files'>,
    ids: readonly string[],
  ): Promise<SendOrder['staged']> {
    const { store } = this.context;
    const total = files.reduce((sum, { bytes }) => sum + bytes.length, 0);
    if (total <= LIMITS.portionBytesMin) {
      return undefined;
    }
    if (this.unfinished?.ids !== ids.join()) {
      this.unfinished = { ids: ids.join(), sealing: sealAttachments(files) };
    }
    const { staged, sealed } = await this.unfinished.sealing;
    // An earlier try may have arrived with only its reply lost.
    await this.sync.replay();
    const sent = store.get().records.outboundMails.get(id);
    if (sent && (sent.attempt ?? 1) >= attempt) {
      return staged;
    }
    const onProgress = (done: number): void => store.set({ sendProgress: { done, total } });
    try {
      await new ResumableUpload(this.context, { id: staged.id, onProgress }).stage(sealed);
    } finally {
      store.set({ sendProgress: null });
    }
    return staged;
  }

  finish(ids: readonly string[]): void {
    if (this.unfinished?.ids === ids.join()) {
      this.unfinished = undefined;
    }
  }
}
