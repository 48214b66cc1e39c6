import type { Mailbox } from '@beiratsakte/protocol';
import { Semaphore } from 'async-mutex';
import type { ServerContext } from '../../context';
import { INBOUND } from '../limits';
import { readOriginal, storeOriginal } from './arrival';
import { commitMail, discardUnused } from './commit';
import { MailSealer } from './mailSealer';

export async function memberAddresses(
  { db }: ServerContext,
  associationId: string,
): Promise<Set<string>> {
  const members = await db
    .selectFrom('memberships')
    .innerJoin('users', 'users.id', 'memberships.userId')
    .select('users.email')
    .where('associationId', '=', associationId)
    .where('state', '=', 'active')
    .execute();
  return new Set(members.map(({ email }) => email));
}

/** Waits for all, so that none is still at work when the first failure is thrown. */
export async function allFinished(tasks: Promise<unknown>[]): Promise<void> {
  await Promise.allSettled(tasks);
  await Promise.all(tasks);
}

/**
 * Stores each mail that is attached to a member's forward as a mail of its own. After a failure
 * the sender tries again, and those already stored collapse as duplicates.
 */
export async function unpackForward(
  ctx: ServerContext,
  forward: MailSealer,
  attachedMails: string[],
  forwardedBy: Mailbox,
): Promise<void> {
  const members = await memberAddresses(ctx, forward.associationId);
  const unpack = async (storageKey: string): Promise<void> => {
    const sealer = new MailSealer(ctx, forward.associationId);
    try {
      const original = await storeOriginal([sealer], forward.readBlob(storageKey));
      const options = { envelopeFrom: '', refusable: false };
      const { mail, digest } = await readOriginal([sealer], original, options);
      const fromMember = members.has(mail.from.address) || undefined;
      // An old bounce says nothing about the board's mail.
      await commitMail(
        ctx,
        sealer,
        { ...mail, forwardedBy, forwardId: forward.mailId, fromMember, report: undefined },
        digest,
      );
    } finally {
      discardUnused(ctx, sealer);
    }
  };
  const writers = new Semaphore(INBOUND.parallelWrites);
  await allFinished(attachedMails.map((key) => writers.runExclusive(() => unpack(key))));
}
