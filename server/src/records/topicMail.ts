import type { RowWrite } from '@beiratsakte/protocol';
import type { Locked } from '../db/lock';
import { refuse } from '../http/refusal';

const MAIL_KINDS = ['mail_in', 'mail_out'];

/** One member may delete a topic while another files mail in it. Whoever comes second is refused. */
export async function keepMailInSight(
  { trx, association }: Locked,
  write: RowWrite,
): Promise<void> {
  const associationId = association.id;
  if (write.table === 'topics' && write.row.deleted) {
    const mail = await trx
      .selectFrom('historyEntries')
      .select('id')
      .where((eb) => eb.and({ associationId, topicId: write.row.id, deleted: 0 }))
      .where('kind', 'in', MAIL_KINDS)
      .executeTakeFirst();
    if (mail) {
      refuse('topic_has_mail');
    }
  }
  if (
    write.table === 'historyEntries' &&
    !write.row.deleted &&
    MAIL_KINDS.includes(write.row.kind)
  ) {
    const gone = await trx
      .selectFrom('topics')
      .select('id')
      .where((eb) => eb.and({ associationId, id: write.row.topicId, deleted: 1 }))
      .executeTakeFirst();
    if (gone) {
      refuse('row_moved');
    }
  }
}
