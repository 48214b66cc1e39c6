import type { RowWrite } from '@beiratsakte/protocol';
import type { ServerContext } from '../../context';
import type { Locked } from '../../db/lock';
import type { ArrivedMail } from '../../mail/inbound/mailSealer';
import { noticeSender } from '../send';
import { NEWS_TEXTS } from './texts';
import { UNSUBSCRIBE_PAGE } from './unsubscribe';

/** The cursor position at which a row became worth a notice. Its `seq` moves on with each change. */
type Mark = { noticeSeq?: number | null };

/** A forwarding rule may replace the sender or the subject, or wrap the notice in a new mail. */
function isOwnNotice(ctx: ServerContext, mail: ArrivedMail): boolean {
  return [mail, ...(mail.enclosed ?? [])].some(
    ({ from, subject, body }) =>
      from.address === noticeSender(ctx) ||
      body.includes(ctx.settings.PUBLIC_URL + UNSUBSCRIBE_PAGE) ||
      Object.values(NEWS_TEXTS).some((texts) => subject.includes(texts.subject)),
  );
}

/**
 * Decided on arrival, since the server cannot read a mail afterwards. Of an unpacked forward, the
 * mails count and their cover does not.
 */
export const markOfMail = (ctx: ServerContext, locked: Locked, mail: ArrivedMail): Mark =>
  mail.automatic || mail.unpacked || isOwnNotice(ctx, mail)
    ? {}
    : { noticeSeq: locked.association.counter };

/** Marks a task that `userId` gives to somebody else. Call it before the row is stored. */
export async function markOfWrite(
  { trx, association }: Locked,
  userId: string,
  write: RowWrite,
): Promise<Mark> {
  if (write.table !== 'tasks' || !write.row.assigneeId) {
    return {};
  }
  const { id, assigneeId } = write.row;
  const theirsAlready =
    write.baseRev > 0 &&
    (await trx
      .selectFrom('tasks')
      .select('id')
      .where((eb) => eb.and({ associationId: association.id, id, assigneeId }))
      .executeTakeFirst());
  return theirsAlready ? {} : { noticeSeq: assigneeId === userId ? null : association.counter };
}

/** Notes that a member's phone has been handed the mail up to a cursor position. */
export const markFetched = (
  { db }: ServerContext,
  membershipId: string,
  fetchedSeq: number,
): Promise<unknown> =>
  db
    .updateTable('memberships')
    .set({ fetchedSeq })
    .where('id', '=', membershipId)
    .where((eb) => eb('fetchedSeq', 'is', null).or('fetchedSeq', '<', fetchedSeq))
    .execute();
