import { ENVELOPE_OVERHEAD, LIMITS } from '@beiratsakte/protocol';
import { buffer } from 'node:stream/consumers';
import type { BlobName } from '../blobs/blobStore';
import type { ServerContext } from '../context';
import { withAssociationLock } from '../db/lock';
import type { AssociationRow } from '../db/schema';
import { refuse } from '../http/refusal';
import { hasRoom, recordBlobs, refuseFull } from './recordBlobs';
import { sweepAssociation } from './sweep';
import { appendPart, dropTransfer, heldBytesOf, readTransfer, type Transfer } from './transfers';

export interface Upload {
  name: BlobName;
  epoch?: number;
  /** How many bytes have gone ahead in parts. */
  offset: number;
  /** What the request announces; 0 if it does not say. */
  declaredBytes: number;
  content: AsyncIterable<Uint8Array>;
}

class AlreadyStored extends Error {}

const transferOf = ({ associationId, storageKey }: BlobName): Transfer => ({
  associationId,
  transferId: storageKey,
});

const readAssociation = async ({ db }: ServerContext, id: string): Promise<AssociationRow> =>
  (await db.selectFrom('associations').selectAll().where('id', '=', id).executeTakeFirst()) ??
  refuse('forbidden');

async function storedBytesOf(ctx: ServerContext, name: BlobName): Promise<number | undefined> {
  const stored = await ctx.blobs.get(name);
  stored?.content.destroy();
  return stored?.sizeBytes;
}

/** Passes content on, and returns its size. */
async function* limited(
  content: AsyncIterable<Uint8Array>,
  maxBytes: number,
): AsyncGenerator<Uint8Array, number> {
  let sizeBytes = 0;
  for await (const chunk of content) {
    sizeBytes += chunk.length;
    yield sizeBytes <= maxBytes ? chunk : refuse('too_large');
  }
  return sizeBytes || refuse('invalid_input', 'the body holds no blob');
}

function requireEpoch({ epoch }: Upload, association: AssociationRow): void {
  if (epoch !== undefined && epoch !== association.epoch) {
    refuse('stale_epoch');
  }
}

/** Refuses what it can before any content is read, and returns the most that may follow. */
async function admit(ctx: ServerContext, upload: Upload): Promise<number> {
  const { associationId, storageKey } = upload.name;
  const association = await readAssociation(ctx, associationId);
  const sizeBytes = upload.offset + upload.declaredBytes;
  // A whole mail is larger than an upload may be, and comes back this way after a restore.
  const handedBack = upload.epoch === undefined && association.restoredAt !== null;
  const maxBytes = (handedBack ? LIMITS.inboundMailBytes : LIMITS.fileBytes) + ENVELOPE_OVERHEAD;
  if (sizeBytes > maxBytes) {
    refuse('too_large');
  }
  requireEpoch(upload, association);

  const fits = (): Promise<boolean> =>
    hasRoom(ctx, ctx.db, associationId, [{ storageKey, sizeBytes }]);
  // Deleting documents makes room at once, not only after the next sweep.
  if (!(await fits()) && !(await sweepAssociation(ctx, associationId).then(fits))) {
    refuseFull(ctx);
  }
  return maxBytes;
}

/**
 * The store keeps a blob only if its content ends without an error. Recording it just before that
 * end means that a refusal leaves nothing, and a crash no blob that the sweep does not know.
 */
async function* recordedAtEnd(
  ctx: ServerContext,
  upload: Upload,
  maxBytes: number,
): AsyncGenerator<Uint8Array> {
  const { name, offset } = upload;
  // The parts of a stored blob are gone, and a repeat of its last request needs none.
  const repeated = offset > 0 && !!(await storedBytesOf(ctx, name));
  if (!repeated) {
    yield* readTransfer(ctx.db, transferOf(name), offset);
  }
  const sizeBytes = offset + (yield* limited(upload.content, maxBytes - offset));
  await withAssociationLock(ctx, name.associationId, 0, (locked) => {
    requireEpoch(upload, locked.association);
    return recordBlobs(ctx, locked, [{ storageKey: name.storageKey, sizeBytes }]);
  });
  if (await storedBytesOf(ctx, name)) {
    throw new AlreadyStored();
  }
  if (repeated) {
    refuse('transfer_incomplete', 'the blob was cleared just now');
  }
}

/** Blobs are written once. A repeat succeeds, since the first reply may have been lost. */
export async function receiveBlob(ctx: ServerContext, upload: Upload): Promise<void> {
  const maxBytes = await admit(ctx, upload);
  try {
    await ctx.blobs.put(upload.name, recordedAtEnd(ctx, upload, maxBytes));
  } catch (error) {
    if (!(error instanceof AlreadyStored)) {
      throw error;
    }
  }
  await dropTransfer(ctx.db, transferOf(upload.name));
}

/** Returns how much of the transfer is held. */
export async function receivePart(ctx: ServerContext, upload: Upload): Promise<number> {
  if (upload.declaredBytes > LIMITS.portionBytes) {
    refuse('too_large');
  }
  const content = await buffer(limited(upload.content, LIMITS.portionBytes));
  requireEpoch(upload, await readAssociation(ctx, upload.name.associationId));
  return appendPart(ctx, transferOf(upload.name), upload.offset, content);
}

export const receivedBytesOf = async (ctx: ServerContext, name: BlobName): Promise<number> =>
  (await storedBytesOf(ctx, name)) ?? heldBytesOf(ctx.db, transferOf(name));
