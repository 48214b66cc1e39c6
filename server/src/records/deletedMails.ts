import type { Locked } from '../db/lock';

/** A `createdAt` that leaves a blob no time of grace: it stays only if a document names it. */
const LONG_AGO = 1;

/** Removes each mail whose mark is a tombstone, and leaves its blobs to the sweep. */
export async function dropDeletedMails({ trx, association }: Locked): Promise<void> {
  const associationId = association.id;
  const tombstones = trx
    .selectFrom('mailMarks')
    .select('id')
    .where((eb) => eb.and({ associationId, deleted: 1 }));
  await trx
    .deleteFrom('outboundMails')
    .where('associationId', '=', associationId)
    .where('id', 'in', tombstones)
    .execute();
  const mails = await trx
    .deleteFrom('inboundMails')
    .where('associationId', '=', associationId)
    .where('id', 'in', tombstones)
    .returning(['originalKey', 'attachmentIds'])
    .execute();
  for (const { originalKey, attachmentIds } of mails) {
    await trx
      .updateTable('blobs')
      .set({ createdAt: LONG_AGO })
      .where('associationId', '=', associationId)
      .where('storageKey', 'in', [String(originalKey), ...String(attachmentIds).split(',')])
      .where('createdAt', '>', LONG_AGO)
      .execute();
  }
}
