import {
  VerificationError,
  blobKeysOf,
  describeTable,
  envelopeEpoch,
  type RowWrite,
} from '@beiratsakte/protocol';
import type { Locked } from '../db/lock';
import type { FeedRow } from '../db/schema';
import { refuse } from '../http/refusal';
import { markOfWrite } from '../notices/news/marks';
import { toFeedRow } from './columns';
import { keepMailInSight } from './topicMail';
import { dropDeletedMails } from './deletedMails';

/** Room for a document whose row holds its whole text. */
export const ROWS_BODY_LIMIT = 32 * 2 ** 20;

/** The epoch that all of a row's ciphertext is sealed under. */
function epochOf(stored: FeedRow): number {
  try {
    const [epoch, ...others] = Object.values(stored).filter(Buffer.isBuffer).map(envelopeEpoch);
    return epoch && others.every((other) => other === epoch) ? epoch : refuse('stale_epoch');
  } catch (error) {
    throw error instanceof VerificationError ? refuse('invalid_input', error.message) : error;
  }
}

/** Stores a row if it replaces the revision it names. `owned` adds columns of the server's own. */
export async function storeRow(
  locked: Locked,
  write: RowWrite,
  owned: Record<string, unknown> = {},
): Promise<void> {
  const { table, baseRev, row } = write;
  if (row.rev <= baseRev) {
    refuse('invalid_input', 'rev must be above baseRev');
  }
  const stored = toFeedRow(locked, { ...row, ...owned }, table);
  if (epochOf(stored) !== locked.association.epoch) {
    refuse('stale_epoch');
  }
  const { associationId, id, ...changed } = stored;
  const query =
    baseRev > 0
      ? locked.trx
          .updateTable(table)
          .set(changed)
          .where((eb) => eb.and({ associationId, id, rev: baseRev }))
          .returning('id')
      : locked.trx
          .insertInto(table)
          .values(stored)
          .onConflict((conflict) => conflict.doNothing())
          .returning('id');
  if (!(await query.executeTakeFirst())) {
    refuse('row_moved');
  }
}

function requireOwnName({ table, baseRev, row }: RowWrite, userId: string): void {
  const { author, authorless } = describeTable(table);
  const columns: Record<string, unknown> = row;
  const allowed = authorless ? [userId, null] : [userId];
  if (baseRev === 0 && author && !allowed.some((value) => value === columns[author])) {
    refuse('invalid_input', `${author} must be the caller`);
  }
}

async function requireBlob({ trx, association }: Locked, storageKey: string): Promise<void> {
  const blob = await trx
    .selectFrom('blobs')
    .select('storageKey')
    .where((eb) => eb.and({ associationId: association.id, storageKey }))
    .executeTakeFirst();
  if (!blob) {
    refuse('blob_missing');
  }
}

/** Stores a member's edit. Any refusal rolls back the whole transaction. */
export async function writeRows(
  locked: Locked,
  userId: string,
  writes: readonly RowWrite[],
): Promise<void> {
  for (const write of writes) {
    await storeRow(locked, write, await markOfWrite(locked, userId, write));
    requireOwnName(write, userId);
    await keepMailInSight(locked, write);
    if (write.baseRev === 0 && !write.row.deleted) {
      for (const storageKey of blobKeysOf(write.table, write.row)) {
        await requireBlob(locked, storageKey);
      }
    }
  }
  if (writes.some(({ table, row }) => table === 'mailMarks' && row.deleted)) {
    await dropDeletedMails(locked);
  }
}
