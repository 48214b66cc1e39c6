import { ROUTES, type RowWrite } from '@beiratsakte/protocol';
import type { ServerContext } from '../context';
import { withAssociationLock, type Locked } from '../db/lock';
import { refuse } from '../http/refusal';
import type { Router } from '../http/router';
import { writeRows } from '../records/writing';

async function markMail(
  { trx, association, nextSeq }: Locked,
  id: string,
  marks: { topicId?: string | null; dismissed: number },
): Promise<void> {
  const marked = await trx
    .updateTable('inboundMails')
    .set({ ...marks, seq: nextSeq() })
    .where((eb) => eb.and({ associationId: association.id, id }))
    .returning('id')
    .executeTakeFirst();
  if (!marked) {
    refuse('not_found');
  }
}

/** The first attach wins: once the rows are written, the mail's one entry has to be among them. */
async function requireSoleEntry(
  { trx, association }: Locked,
  refId: string,
  { topicId, writes }: { topicId: string | null; writes: RowWrite[] },
): Promise<void> {
  const entries = await trx
    .selectFrom('historyEntries')
    .select(['id', 'topicId'])
    .where((eb) => eb.and({ associationId: association.id, kind: 'mail_in', refId, deleted: 0 }))
    .execute();
  const earlier = entries.find(({ id }) => !writes.some(({ row }) => row.id === id));
  if (earlier) {
    refuse('mail_already_filed', undefined, { topicId: earlier.topicId });
  }
  if (entries.length > 1 || (entries[0]?.topicId ?? null) !== topicId) {
    refuse(
      'invalid_input',
      'the rows must leave one mail_in entry in this topic, or none without one',
    );
  }
}

export function registerFiling(ctx: ServerContext, { handle }: Router): void {
  handle(ROUTES.attachMail, ({ caller, params, body }) =>
    withAssociationLock(ctx, caller.associationId, body.writes.length + 1, async (locked) => {
      await writeRows(locked, caller.userId, body.writes);
      await markMail(locked, params.id, { topicId: body.topicId, dismissed: 0 });
      await requireSoleEntry(locked, params.id, body);
    }),
  );
  handle(ROUTES.dismissMail, ({ caller, params, body }) =>
    withAssociationLock(ctx, caller.associationId, 1, (locked) =>
      markMail(locked, params.id, { dismissed: Number(body.dismissed) }),
    ),
  );
}
