import type { ServerContext } from '../context';
import type { Locked } from '../db/lock';
import type { Database } from '../db/schema';
import { refuse } from '../http/refusal';

interface SizedBlob {
  storageKey: string;
  sizeBytes: number;
}

/** The `createdAt` of a blob that the sweep has begun to remove. */
export const CONDEMNED = 0;

export async function hasRoom(
  { settings }: ServerContext,
  db: Database,
  associationId: string,
  blobs: readonly SizedBlob[],
): Promise<boolean> {
  const keys = blobs.map(({ storageKey }) => storageKey);
  const { used } = await db
    .selectFrom('blobs')
    .select(({ fn }) => fn.sum('sizeBytes').as('used'))
    .where('associationId', '=', associationId)
    .where('storageKey', 'not in', keys)
    .executeTakeFirstOrThrow();
  const total = blobs.reduce((sum, { sizeBytes }) => sum + sizeBytes, Number(used));
  return total <= settings.STORAGE_LIMIT_MB * 2 ** 20;
}

export const refuseFull = ({ settings }: ServerContext): never =>
  refuse('storage_full', undefined, { limitMb: settings.STORAGE_LIMIT_MB });

/** Counts blobs against the association's limit. Noting one again renews its time of grace. */
export async function recordBlobs(
  ctx: ServerContext,
  { trx, association }: Locked,
  blobs: readonly SizedBlob[],
): Promise<void> {
  const associationId = association.id;
  if (!(await hasRoom(ctx, trx, associationId, blobs))) {
    refuseFull(ctx);
  }
  const createdAt = ctx.now();
  const noted = await trx
    .insertInto('blobs')
    .values(
      blobs.map(({ storageKey, sizeBytes }) => ({
        associationId,
        storageKey,
        sizeBytes,
        createdAt,
      })),
    )
    .onConflict((conflict) =>
      conflict
        .columns(['associationId', 'storageKey'])
        .doUpdateSet((eb) => ({
          createdAt,
          // A mail's parts are noted before their size is known.
          sizeBytes: eb
            .case()
            .when('blobs.sizeBytes', '=', 0)
            .then(eb.ref('excluded.sizeBytes'))
            .else(eb.ref('blobs.sizeBytes'))
            .end(),
        }))
        .where('blobs.createdAt', '!=', CONDEMNED),
    )
    .returning('storageKey')
    .execute();
  if (noted.length < blobs.length) {
    refuse('row_moved', 'this blob is being cleared');
  }
}
