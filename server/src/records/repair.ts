import type { ROUTES, RouteRequest } from '@beiratsakte/protocol';
import type { ServerContext } from '../context';
import { withAssociationLock } from '../db/lock';
import { refuse } from '../http/refusal';
import { toFeedRow } from './columns';
import { dropDeletedMails } from './deletedMails';
import { storeRow } from './writing';

/** Takes back what a restore has lost. The rows are other members' too, so no author is checked. */
export const repairRecords = (
  ctx: ServerContext,
  associationId: string,
  { writes, deliveries, mails }: RouteRequest<typeof ROUTES.repairRecords>['body'],
): Promise<void> =>
  withAssociationLock(ctx, associationId, writes.length + mails.length, async (locked) => {
    if (locked.association.restoredAt === null) {
      refuse('not_restored');
    }
    for (const write of writes) {
      if (write.table === 'outboundMails') {
        const delivery =
          deliveries[write.row.id] ?? refuse('invalid_input', 'a delivery is missing');
        // No process holds this mail's sending copy, so a queued one has lost its lease.
        await storeRow(locked, write, {
          ...delivery,
          leaseUntil: delivery.state === 'queued' ? 0 : null,
        });
      } else {
        await storeRow(locked, write);
      }
    }
    for (const mail of mails) {
      const stored = toFeedRow(locked, mail);
      const { seq, topicId, dismissed, failsDmarc } = stored;
      // A phone may have pulled the mail before it was marked.
      const marks = { seq, topicId, dismissed, ...(mail.failsDmarc && { failsDmarc }) };
      await locked.trx
        .insertInto('inboundMails')
        .values(stored)
        .onConflict((conflict) => conflict.columns(['associationId', 'id']).doUpdateSet(marks))
        .execute();
    }
    await dropDeletedMails(locked);
  });
