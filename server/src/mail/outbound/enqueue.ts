import { deliveryColumnsOf, isSendFailure, messageIdOf, recipientsOf } from '@beiratsakte/protocol';
import type { SendOrder, SendOutcome } from '@beiratsakte/protocol';
import type { ServerContext } from '../../context';
import { withAssociationLock, type Locked } from '../../db/lock';
import type { MemberCaller } from '../../http/caller';
import { refuse } from '../../http/refusal';
import { readRoster } from '../../membership/chain';
import { storeRow, writeRows } from '../../records/writing';
import { LEASE_MS, closeFailures, readDelivery, writeOutcomes, type Delivery } from './delivery';
import { drawMarks, recipientTag } from './marker';
import type { RecentRecipients } from './recentRecipients';
import { countSending } from './sendingLimits';
import type { Letter } from './transmit';

/** Rows that were sealed anew may say something else: that phone has to pull what is stored. */
async function requireSameRows({ trx, association }: Locked, order: SendOrder): Promise<void> {
  for (const { table, row } of order.writes.slice(0, 1)) {
    const stored = await trx
      .selectFrom(table)
      .select('metaEnc')
      .where((eb) => eb.and({ associationId: association.id, id: row.id }))
      .$castTo<{ metaEnc: Buffer }>()
      .executeTakeFirst();
    if (stored?.metaEnc.toString('base64') !== row.metaEnc) {
      refuse(order.attempt === 1 ? 'row_moved' : 'mail_handled');
    }
  }
}

/** A retry goes only to those who do not have the mail. */
function queuedOutcomes(order: SendOrder, stored: Delivery | undefined): SendOutcome[] {
  const outcomes = recipientsOf(order).map((_, at) => {
    const earlier = stored?.outcomes[at] ?? stored?.outcomes[0];
    return !earlier || isSendFailure(earlier) ? 'queued' : earlier;
  });
  if (
    order.attempt !== (stored?.attempt ?? 0) + 1 ||
    outcomes.length < (stored?.outcomes.length ?? 0)
  ) {
    refuse('invalid_input', 'a retry has the same recipients and the next attempt number');
  }
  if (stored?.outcomes.includes('queued') || !outcomes.includes('queued')) {
    refuse('mail_handled');
  }
  return outcomes;
}

async function storeAttempt(
  locked: Locked,
  { id, attempt, writes }: SendOrder,
  outcomes: SendOutcome[],
  columns: Record<string, string | number>,
): Promise<void> {
  const [mail, another] = writes.filter(({ table }) => table === 'outboundMails');
  if (attempt > 1 && !mail) {
    return writeOutcomes(locked, id, outcomes, columns);
  }
  if (!mail || another || mail.row.id !== id || mail.baseRev !== 0 || mail.row.deleted) {
    refuse('invalid_input', 'the rows must hold this one new mail');
  }
  await storeRow(locked, mail, { ...deliveryColumnsOf(outcomes), ...columns });
}

/** Stores the mail as queued and returns what to send, or null where this attempt is a repeat. */
export const enqueue = (
  ctx: ServerContext,
  { associationId, userId }: MemberCaller,
  order: SendOrder,
  recent: RecentRecipients,
): Promise<Letter | null> =>
  withAssociationLock(ctx, associationId, order.writes.length + 2, async (locked) => {
    const { id, attempt, writes, replacesId } = order;
    const stored = await readDelivery(locked, { id });
    if (stored && stored.attempt >= attempt) {
      await requireSameRows(locked, order);
      return null;
    }
    const outcomes = queuedOutcomes(order, stored);
    if (order.staged && order.files.every(({ bytes }) => bytes.length === 0)) {
      refuse('transfer_incomplete');
    }
    const due = new Map(
      [...recipientsOf(order).entries()].filter(([at]) => outcomes[at] === 'queued'),
    );
    await countSending(ctx, locked, userId, { ...order, recipients: [...due.values()], recent });
    const { MAIL_DOMAIN } = ctx.settings;
    const messageId = messageIdOf(id, MAIL_DOMAIN);
    const marks = drawMarks(id, MAIL_DOMAIN);
    const tags = recipientsOf(order).map((address, at) =>
      due.has(at) ? recipientTag(marks, address) : stored?.recipientTags[at],
    );
    await storeAttempt(locked, order, outcomes, {
      attempt,
      providerMessageId: messageId,
      recipientTags: tags.join(),
      leaseUntil: ctx.now() + LEASE_MS,
    });
    await writeRows(
      locked,
      userId,
      writes.filter(({ table }) => table !== 'outboundMails'),
    );
    if (replacesId) {
      await closeFailures(locked, { id: replacesId }, 'replaced');
    }

    const { name } = (await readRoster(locked.trx, associationId)).head;
    const board = /beirat/i.test(name) ? name : `Beirat ${name}`;
    const from = { name: board, address: locked.association.inboundAddress };
    return { ...order, ...marks, from, messageId, due };
  }).then((letter) => {
    recent.note(associationId, letter?.due.values() ?? []);
    return letter;
  });
