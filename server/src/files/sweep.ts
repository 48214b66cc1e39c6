import { TABLE_NAMES, blobKeysOf, describeTable, type RowWrite } from '@beiratsakte/protocol';
import type { ServerContext } from '../context';
import type { Database, Schema } from '../db/schema';
import { DAY } from '../time';
import { CONDEMNED } from './recordBlobs';

type BlobRow = Schema['blobs'];

/** How long an uploaded blob may wait for the row that names it. */
const GRACE_MS = DAY;

export const freesBlobs = ({ table, row }: RowWrite): boolean =>
  row.deleted && (table === 'mailMarks' || !!describeTable(table).blobs);

/**
 * For each blob that a row names, whether it is still needed. Later entries overrule earlier.
 * `hasColumn` is for the backup of a database that has not been migrated yet.
 */
export async function readNeeds(
  db: Database,
  associationId: string,
  hasColumn: (table: string, column: string) => boolean = () => true,
): Promise<Map<unknown, boolean>> {
  const mails = await db
    .selectFrom('inboundMails')
    .select(['id', 'attachmentIds', 'originalKey'])
    .where('associationId', '=', associationId)
    .execute();
  const marked = db
    .selectFrom('mailMarks')
    .select('id')
    .where((eb) => eb.and({ associationId, withoutOriginal: 1 }));
  const marks = hasColumn('mailMarks', 'withoutOriginal') ? await marked.execute() : [];
  const withoutOriginal = new Set(marks.map(({ id }) => id));
  const named: { key: string; live: boolean }[] = [];
  for (const table of TABLE_NAMES) {
    const blobs = describeTable(table).blobs?.filter((column) => hasColumn(table, column));
    const rows =
      blobs &&
      db
        .selectFrom(table)
        .select(['deleted', ...blobs])
        .where('associationId', '=', associationId);
    for (const row of (await rows?.execute()) ?? []) {
      named.push(...blobKeysOf(table, row).map((key) => ({ key, live: !row.deleted })));
    }
  }

  const needs = new Map<unknown, boolean>();
  mails
    .flatMap(({ attachmentIds }) => String(attachmentIds).split(','))
    .forEach((key) => needs.set(key, true));
  named.sort((a, b) => Number(a.live) - Number(b.live));
  named.forEach(({ key, live }) => needs.set(key, live));
  mails.forEach(({ id, originalKey }) => needs.set(originalKey, !withoutOriginal.has(id)));
  return needs;
}

/** The row goes last, so that a crash leaves nothing that the next sweep would not find. */
async function clear({ db, blobs }: ServerContext, blob: BlobRow): Promise<void> {
  const { associationId, storageKey, createdAt } = blob;
  const name = { associationId, storageKey };
  const { numUpdatedRows } = await db
    .updateTable('blobs')
    .set({ createdAt: CONDEMNED })
    .where((eb) => eb.and({ ...name, createdAt }))
    .executeTakeFirst();
  if (numUpdatedRows > 0) {
    await blobs.remove(name);
    await db
      .deleteFrom('blobs')
      .where((eb) => eb.and({ ...name, createdAt: CONDEMNED }))
      .execute();
  }
}

export async function sweepAssociation(ctx: ServerContext, associationId: string): Promise<void> {
  const { db } = ctx;
  const stored = await db
    .selectFrom('blobs')
    .selectAll()
    .where('associationId', '=', associationId)
    .execute();
  const association = await db
    .selectFrom('associations')
    .select('restoredAt')
    .where('id', '=', associationId)
    .executeTakeFirst();
  const needs = await readNeeds(db, associationId);
  // After a restore, phones may yet hand back the row of an older blob.
  const inGrace = ({ createdAt }: BlobRow): boolean =>
    !!association && Math.max(createdAt, association.restoredAt ?? 0) > ctx.now() - GRACE_MS;

  for (const blob of stored) {
    if (blob.createdAt === CONDEMNED || !(needs.get(blob.storageKey) ?? inGrace(blob))) {
      await clear(ctx, blob);
    }
  }
}

/** Clears the blobs of deleted documents, abandoned uploads and deleted associations. */
export async function sweepBlobs(ctx: ServerContext): Promise<void> {
  const owners = await ctx.db.selectFrom('blobs').select('associationId').distinct().execute();
  for (const { associationId } of owners) {
    if (!ctx.background.stopping.aborted) {
      await sweepAssociation(ctx, associationId);
    }
  }
}
