import { randomId } from '@beiratsakte/protocol';
import type { Readable } from 'node:stream';
import type { ServerContext } from '../../context';
import { describeError } from '../../describeError';
import { fanOut } from '../fanOut';
import { SmtpRefusal } from '../limits';
import type { Kept } from '../reading/attachment';
import type { Keep } from '../reading/readBudget';
import { readMail } from '../reading/readMail';
import { commitMail, discardUnlessStored, markFailingDmarc } from './commit';
import { checkSender, type Origin } from './dmarc';
import { contentDigest } from './fingerprint';
import { peekHeaderBlock } from './headerBlock';
import { MailSealer } from './mailSealer';

const HEAD_BYTES = 64 * 1024;

class CannotStore extends SmtpRefusal {
  constructor(override readonly cause: unknown) {
    super(451, 'Message could not be stored, try again later');
  }
}

const asRefusal = (error: unknown): SmtpRefusal =>
  error instanceof SmtpRefusal ? error : new CannotStore(error);

/** The answer to a failure. One of our own is logged, and makes the sender try again. */
export function answerFor({ log }: ServerContext, error: unknown): SmtpRefusal {
  const refusal = asRefusal(error);
  if (refusal instanceof CannotStore) {
    log.error(describeError(refusal.cause), 'receiving a mail failed');
  }
  return refusal;
}

async function measure(content: AsyncIterable<Buffer>): Promise<Omit<Kept, 'id'>> {
  const opening: Buffer[] = [];
  let sizeBytes = 0;
  for await (const chunk of content) {
    if (sizeBytes < HEAD_BYTES) {
      opening.push(chunk);
    }
    sizeBytes += chunk.length;
  }
  return { sizeBytes, head: Buffer.concat(opening, Math.min(sizeBytes, HEAD_BYTES)) };
}

const keepIn =
  (sealers: MailSealer[]): Keep =>
  async (content) => {
    const id = randomId();
    const writers = sealers.map((sealer) => (copy: Readable) => sealer.addBlob(id, copy));
    try {
      const [measured] = await fanOut(content, measure, ...writers);
      return { id, ...measured };
    } catch (error) {
      throw asRefusal(error);
    }
  };

/** Reads a mail once and seals it for each association. Resolves when all have it for good. */
export async function receiveMail(
  ctx: ServerContext,
  raw: AsyncGenerator<Buffer>,
  origin: Origin,
  associationIds: string[],
): Promise<void> {
  const { headerBlock, whole } = await peekHeaderBlock(raw);
  const sealers = associationIds.map((id) => new MailSealer(ctx, id));
  const keep = keepIn(sealers);
  try {
    const [{ id, sizeBytes }, read, digest, verdict] = await fanOut(
      whole,
      keep,
      (copy) => readMail(copy, origin.sender, keep),
      (copy) => contentDigest(headerBlock, copy),
      (copy) => checkSender(ctx, origin, headerBlock, copy),
    );
    const mail = { ...read, original: { id, sizeBytes } };
    // One association's full storage must not hold up the others.
    const commits = sealers.map((sealer) => commitMail(ctx, sealer, mail, digest));
    const settled = Promise.allSettled(commits);
    ctx.background.run('judging a sender', async () => {
      if (await verdict(read.from.address)) {
        await settled;
        await Promise.all(sealers.map((sealer) => markFailingDmarc(ctx, sealer)));
      }
    });
    await settled;
    await Promise.all(commits);
  } finally {
    sealers.forEach((sealer) =>
      ctx.background.run('discarding a mail', () => discardUnlessStored(ctx, sealer)),
    );
  }
}
