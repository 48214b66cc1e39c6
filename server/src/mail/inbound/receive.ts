import type { ServerContext } from '../../context';
import { throughOutage } from '../../db/retry';
import { describeError } from '../../describeError';
import { SmtpRefusal } from '../limits';
import { recordBounce } from '../outbound/bounces';
import { Headers } from '../reading/headers';
import {
  readOriginal,
  signersOf,
  storeOriginal,
  type MailWithDigest,
  type Sealers,
} from './arrival';
import { commitMail, discardUnused, markFailingDmarc } from './commit';
import { checkSender, type Origin, type Verdict } from './dmarc';
import { peekHeaderBlock } from './headerBlock';
import { MailSealer } from './mailSealer';
import { allFinished, memberAddresses, unpackForward } from './memberForward';

/** The answer to a failure. One of our own is logged, and makes the sender try again. */
export function answerFor({ log }: ServerContext, error: unknown): SmtpRefusal {
  if (error instanceof SmtpRefusal) {
    return error;
  }
  log.error(describeError(error), 'receiving a mail failed');
  return new SmtpRefusal(451, 'Message could not be stored, try again later');
}

/** A mail whose original is in storage. */
interface Stored {
  sender: string;
  verdict: Verdict;
  read(sealers: Sealers, leaveAttachedMails: boolean): Promise<MailWithDigest>;
}

/** The DMARC mark follows the mail, so that only a bounce waits for DNS. */
async function commitAndJudge(
  ctx: ServerContext,
  sealers: MailSealer[],
  { mail, digest }: MailWithDigest,
  verdict: Verdict,
): Promise<void> {
  const commits = sealers.map((sealer) => commitMail(ctx, sealer, mail, digest));
  ctx.background.run('judging a sender', async () => {
    if (await verdict(mail.from)) {
      await Promise.allSettled(commits);
      await Promise.all(sealers.map((it) => throughOutage(ctx, () => markFailingDmarc(ctx, it))));
    }
  });
  // One association's full storage must not hold up the others.
  await allFinished(commits);
  const { report } = mail;
  if (report?.failed.length && !(await verdict(mail.from))) {
    await Promise.all(sealers.map(({ associationId }) => recordBounce(ctx, associationId, report)));
  }
}

async function takeFromMember(
  ctx: ServerContext,
  sealer: MailSealer,
  stored: Stored,
): Promise<void> {
  let reading = await stored.read([sealer], true);
  const { from, body, attachments, flaw } = reading.mail;
  const fromMember = from.address === stored.sender;
  if (reading.attachedMails.length > 0) {
    if (!fromMember || (await stored.verdict(from))) {
      reading = await stored.read([sealer], false);
    } else {
      await unpackForward(ctx, sealer, reading.attachedMails, from);
      if (!body && attachments.length === 0 && !flaw) {
        return;
      }
    }
  }
  const mail = { ...reading.mail, fromMember, unpacked: reading.attachedMails.length || undefined };
  await commitAndJudge(ctx, [sealer], { ...reading, mail }, stored.verdict);
}

async function takeFromOthers(
  ctx: ServerContext,
  [first, ...rest]: MailSealer[],
  stored: Stored,
): Promise<void> {
  if (first) {
    const reading = await stored.read([first, ...rest], false);
    await commitAndJudge(ctx, [first, ...rest], reading, stored.verdict);
  }
}

/** Seals a mail for each association. Resolves when all have it for good. */
export async function receiveMail(
  ctx: ServerContext,
  raw: AsyncIterable<Buffer>,
  origin: Origin,
  [firstId, ...otherIds]: [string, ...string[]],
): Promise<void> {
  const { headerBlock, whole } = await peekHeaderBlock(raw);
  const headers = new Headers(Buffer.from(headerBlock, 'latin1'));
  const sealerFor = (id: string): MailSealer => new MailSealer(ctx, id);
  const sealers: Sealers = [sealerFor(firstId), ...otherIds.map(sealerFor)];
  let judged: Promise<boolean> | undefined;
  try {
    const original = await storeOriginal(sealers, whole);
    const judge = checkSender(ctx, origin, headers, (keys) =>
      signersOf(sealers[0], original, keys),
    );
    const verdict: Verdict = (shown) => (judged ??= judge(shown));
    const options = { envelopeFrom: origin.sender, refusable: true };
    const stored: Stored = {
      sender: headers.mailbox('from').address,
      verdict,
      read: (some, leaveAttachedMails) =>
        readOriginal(some, original, { ...options, leaveAttachedMails }),
    };
    const boards = await Promise.all(sealers.map((it) => memberAddresses(ctx, it.associationId)));
    const own = sealers.filter((_, at) => boards[at]?.has(stored.sender));
    const others = sealers.filter((sealer) => !own.includes(sealer));
    await allFinished([
      ...own.map((sealer) => takeFromMember(ctx, sealer, stored)),
      takeFromOthers(ctx, others, stored),
    ]);
  } finally {
    // The verdict may still need the original.
    ctx.background.run('waiting for a verdict', async () => {
      await Promise.allSettled([judged]);
      sealers.forEach((sealer) => discardUnused(ctx, sealer));
    });
  }
}
