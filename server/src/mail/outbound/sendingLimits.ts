import type { RefusalCode } from '@beiratsakte/protocol';
import type { ServerContext } from '../../context';
import { trySpend, usesLeft, type Allowance } from '../../db/allowance';
import type { Locked } from '../../db/lock';
import { refuse } from '../../http/refusal';
import { DAY } from '../../time';
import { asciiAddress } from '../asciiAddress';
import type { RecentRecipients } from './recentRecipients';

const CONTACT_MS = 365 * DAY;

/** Marks an address as a contact of the board by being spent. */
const contact = (associationId: string, address: string): Allowance => ({
  key: `contact/${associationId}/${address}`,
  limit: 1,
  windowMs: CONTACT_MS,
});

/**
 * Counts a mail once for each recipient. It runs in the mail's transaction, so that a refused
 * request costs nothing.
 */
export async function countSending(
  context: ServerContext,
  { trx, association }: Locked,
  userId: string,
  {
    toEmail,
    recipients,
    recent,
  }: { toEmail: string; recipients: string[]; recent: RecentRecipients },
): Promise<void> {
  const ctx = { ...context, db: trx };
  const { DAILY_MAIL_LIMIT, DAILY_NEW_RECIPIENT_LIMIT } = ctx.settings;
  const count = async (code: RefusalCode, key: string, limit: number): Promise<void> => {
    if (!(await trySpend(ctx, { key, limit, windowMs: DAY }))) {
      refuse(code, undefined, { limit });
    }
  };
  const members = await trx
    .selectFrom('memberships')
    .innerJoin('users', 'users.id', 'userId')
    .select(['userId', 'email'])
    .where((eb) => eb.and({ associationId: association.id, state: 'active' }))
    .execute();
  const sender = members.find((member) => member.userId === userId) ?? refuse('forbidden');
  // The id outlasts a new address, and the mailbox a deleted account.
  const account = [userId, sender.email.replace(/\+.*@/, '@')];

  for (const address of recipients.map(asciiAddress)) {
    await count('daily_mail_limit', `mail/${association.id}`, DAILY_MAIL_LIMIT);
    for (const owner of account) {
      await count('account_mail_limit', `mail/${owner}`, DAILY_MAIL_LIMIT);
    }
    const mark = contact(association.id, address);
    // Only the first recipient is stored readably, so only that one becomes a contact.
    const isNew = await (address === asciiAddress(toEmail) ? trySpend : usesLeft)(ctx, mark);
    const isMember = members.some(({ email }) => asciiAddress(email) === address);
    if (isNew && !isMember && !recent.has(association.id, address)) {
      for (const owner of [association.id, ...account]) {
        await count('new_recipient_limit', `recipients/${owner}`, DAILY_NEW_RECIPIENT_LIMIT);
      }
    }
  }
}
