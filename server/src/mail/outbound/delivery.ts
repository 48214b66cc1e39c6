import { deliveryColumnsOf, isSendFailure, outcomeAt } from '@beiratsakte/protocol';
import type { DeliveryColumns, SendOutcome } from '@beiratsakte/protocol';
import type { ServerContext } from '../../context';
import { withAssociationLock, type Locked } from '../../db/lock';
import { refuse } from '../../http/refusal';
import { MINUTE } from '../../time';

/** The process that holds a sending copy renews its lease. If it dies, the lease runs out. */
export const LEASE_MS = 2 * MINUTE;

export type Attempt = { associationId: string; id: string; attempt: number };

/** Both lists go by the recipient's position, since the server keeps only the first address. */
export interface Delivery {
  id: string;
  attempt: number;
  toEmail: string;
  outcomes: SendOutcome[];
  recipientTags: string[];
}

type Row = Pick<Delivery, 'id' | 'attempt' | 'toEmail'> &
  Pick<DeliveryColumns, 'state' | 'error'> &
  Record<'outcomes' | 'recipientTags', string | null>;

export async function readDelivery(
  { trx, association }: Locked,
  which: Record<string, string | number>,
): Promise<Delivery | undefined> {
  const row = await trx
    .selectFrom('outboundMails')
    .select(['id', 'attempt', 'toEmail', 'state', 'error', 'outcomes', 'recipientTags'])
    .where((eb) => eb.and({ ...which, associationId: association.id }))
    .$castTo<Row>()
    .executeTakeFirst();
  return (
    row && {
      ...row,
      outcomes: (row.outcomes?.split(',') as SendOutcome[] | undefined) ?? [
        outcomeAt({ ...row, outcomes: null }, 0),
      ],
      recipientTags: row.recipientTags?.split(',') ?? [],
    }
  );
}

export async function writeOutcomes(
  { trx, association, nextSeq }: Locked,
  id: string,
  outcomes: SendOutcome[],
  along: Record<string, string | number> = {},
): Promise<void> {
  const ended = !outcomes.includes('queued') && { leaseUntil: null, sendingBeganAt: null };
  await trx
    .updateTable('outboundMails')
    .set({
      ...deliveryColumnsOf(outcomes),
      outcomes: outcomes.join(),
      ...ended,
      ...along,
      seq: nextSeq(),
    })
    .where((eb) => eb.and({ id, associationId: association.id }))
    .execute();
}

/** Ends a mail's failures. Refuses where another member has sent it again or replaced it. */
export async function closeFailures(
  locked: Locked,
  which: { id: string } | Omit<Attempt, 'associationId'>,
  closing: 'replaced' | 'abandoned',
): Promise<void> {
  const { outcomes } = (await readDelivery(locked, which)) ?? refuse('mail_handled');
  const closed = outcomes.map((it) => (isSendFailure(it) || it === 'abandoned' ? closing : it));
  if (outcomes.includes('queued') || closed.join() === outcomes.join()) {
    refuse('mail_handled');
  }
  await writeOutcomes(locked, which.id, closed);
}

/** Renews the lease, and notes whether SMTP is under way. False once the attempt has ended. */
export async function holdLease(
  { db, now }: ServerContext,
  attempt: Attempt,
  progress: { sendingBeganAt?: number | null } = {},
): Promise<boolean> {
  const held = await db
    .updateTable('outboundMails')
    .set({ ...progress, leaseUntil: now() + LEASE_MS })
    .where((eb) => eb.and({ ...attempt, state: 'queued' }))
    .returning('id')
    .executeTakeFirst();
  return held !== undefined;
}

/** For the recipients that are still queued, so a bounce that came first stands. */
export const recordOutcomes = (
  ctx: ServerContext,
  attempt: Attempt,
  outcomeOf: (position: number) => SendOutcome,
): Promise<void> =>
  withAssociationLock(ctx, attempt.associationId, 1, async (locked) => {
    const before = (await readDelivery(locked, attempt))?.outcomes ?? [];
    const after = before.map((outcome, at) => (outcome === 'queued' ? outcomeOf(at) : outcome));
    const news = after.filter((outcome, at) => outcome !== before[at]);
    if (news.length > 0) {
      await writeOutcomes(
        locked,
        attempt.id,
        after,
        news.includes('sent') ? { sentAt: ctx.now() } : {},
      );
    }
  });

export async function failOrphaned(ctx: ServerContext): Promise<void> {
  const orphaned = await ctx.db
    .selectFrom('outboundMails')
    .select(['associationId', 'id', 'attempt', 'leaseUntil', 'sendingBeganAt'])
    .where('leaseUntil', '<', ctx.now())
    .$castTo<Attempt & { leaseUntil: number; sendingBeganAt: number | null }>()
    .execute();
  for (const { sendingBeganAt, ...lease } of orphaned) {
    // A lease of 0 marks a mail handed back after a restore, whose fate nobody knows.
    const untried = sendingBeganAt === null && lease.leaseUntil > 0;
    await recordOutcomes(ctx, lease, () => (untried ? 'relay_unavailable' : 'maybe_delivered'));
  }
}
