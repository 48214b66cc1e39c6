import type { ServerContext } from '../../context';
import { withAssociationLock } from '../../db/lock';
import { recordBlobs } from '../../files/recordBlobs';
import { readRoster } from '../../membership/chain';
import { markOfMail } from '../../notices/news/marks';
import { toFeedRow } from '../../records/columns';
import { fingerprintOf } from './fingerprint';
import type { ArrivedMail, MailSealer } from './mailSealer';

/** Seals the mail's key under the lock, so a rotation is wholly before or wholly after it. */
export async function commitMail(
  ctx: ServerContext,
  sealer: MailSealer,
  mail: ArrivedMail,
  digest: Buffer,
): Promise<void> {
  const { associationId } = sealer;
  const fingerprint = await fingerprintOf(digest, associationId);
  await withAssociationLock(ctx, associationId, 1, async (locked) => {
    const { head } = await readRoster(locked.trx, associationId);
    const sealed = await sealer.seal(mail, head, ctx.now());
    const isNew = await locked.trx
      .insertInto('inboundMails')
      .values(toFeedRow(locked, { ...sealed, fingerprint, ...markOfMail(ctx, locked, mail) }))
      .onConflict((conflict) => conflict.columns(['associationId', 'fingerprint']).doNothing())
      .returning('id')
      .executeTakeFirst();
    if (!isNew) {
      return;
    }
    await recordBlobs(ctx, locked, sealer.sealedBlobs);
  });
}

export const markFailingDmarc = (
  ctx: ServerContext,
  { associationId, mailId: id }: MailSealer,
): Promise<unknown> =>
  withAssociationLock(ctx, associationId, 1, ({ trx, nextSeq }) =>
    trx
      .updateTable('inboundMails')
      .set({ failsDmarc: 1, seq: nextSeq() })
      .where((eb) => eb.and({ associationId, id }))
      .execute(),
  );

/** Asks the database, because a commit that reported a failure may still have gone through. */
export const discardUnused = ({ db, background }: ServerContext, sealer: MailSealer): void =>
  background.run('discarding parts of a mail', async () => {
    const stored = await db
      .selectFrom('inboundMails')
      .select('id')
      .where((eb) => eb.and({ associationId: sealer.associationId, id: sealer.mailId }))
      .executeTakeFirst();
    await sealer.discardAllBut(stored ? sealer.sealedBlobs : []);
  });
