import { ENVELOPE_OVERHEAD, LIMITS } from '@beiratsakte/protocol';
import type { ServerContext } from '../context';
import type { Database } from '../db/schema';
import { refuse } from '../http/refusal';
import { DAY } from '../time';

/** An upload that arrives in parts. They lie in the database, where every process finds them. */
export interface Transfer {
  associationId: string;
  transferId: string;
}

interface Part {
  start: number;
  sizeBytes: number;
}

const TRANSFER_BYTES = LIMITS.inboundMailBytes + ENVELOPE_OVERHEAD;
const PARTS_PER_TRANSFER = Math.ceil(TRANSFER_BYTES / LIMITS.portionBytesMin);
const TRANSFERS_PER_ASSOCIATION = LIMITS.members;
const BYTES_PER_ASSOCIATION = 200 * 2 ** 20;

const sizeOf = (parts: readonly Part[]): number =>
  parts.reduce((sum, { sizeBytes }) => sum + sizeBytes, 0);

const listParts = (db: Database, transfer: Transfer): Promise<Part[]> =>
  db
    .selectFrom('transferParts')
    .select(['start', 'sizeBytes'])
    .where((eb) => eb.and(transfer))
    .orderBy('start')
    .execute();

export const heldBytesOf = async (db: Database, transfer: Transfer): Promise<number> =>
  sizeOf(await listParts(db, transfer));

export async function dropTransfer(db: Database, transfer: Transfer): Promise<void> {
  await db
    .deleteFrom('transferParts')
    .where((eb) => eb.and(transfer))
    .execute();
}

/** Abandoned transfers must never keep a new one out, so those that rested longest give way. */
async function makeRoom(db: Database, { associationId, transferId }: Transfer): Promise<void> {
  const others = await db
    .selectFrom('transferParts')
    .select(({ fn }) => ['transferId', fn.sum('sizeBytes').as('bytes')])
    .where('associationId', '=', associationId)
    .where('transferId', '!=', transferId)
    .groupBy('transferId')
    .orderBy(({ fn }) => fn.max('createdAt'), 'desc')
    .execute();
  let used = TRANSFER_BYTES;
  for (const [newer, other] of others.entries()) {
    used += Number(other.bytes);
    if (used > BYTES_PER_ASSOCIATION || newer + 1 >= TRANSFERS_PER_ASSOCIATION) {
      await dropTransfer(db, { associationId, transferId: other.transferId });
    }
  }
}

/** Keeps a part only if it follows on from what is held. Returns how much is held then. */
export async function appendPart(
  { db, now }: ServerContext,
  transfer: Transfer,
  start: number,
  content: Uint8Array,
): Promise<number> {
  const parts = await listParts(db, transfer);
  if (start !== sizeOf(parts)) {
    return sizeOf(parts);
  }
  if (start + content.length > TRANSFER_BYTES || parts.length >= PARTS_PER_TRANSFER) {
    refuse('too_large');
  }
  await makeRoom(db, transfer);
  await db
    .insertInto('transferParts')
    .values({ ...transfer, start, sizeBytes: content.length, createdAt: now(), content })
    .onConflict((conflict) => conflict.doNothing())
    .execute();
  return heldBytesOf(db, transfer);
}

/** The first `length` bytes of a transfer, one part at a time. */
export async function* readTransfer(
  db: Database,
  transfer: Transfer,
  length: number,
): AsyncGenerator<Uint8Array> {
  for (let start = 0; start < length;) {
    const { content } =
      (await db
        .selectFrom('transferParts')
        .select('content')
        .where((eb) => eb.and({ ...transfer, start }))
        .executeTakeFirst()) ?? refuse('transfer_incomplete');
    yield content.subarray(0, length - start);
    start += content.length;
  }
}

export async function sweepTransfers({ db, now }: ServerContext): Promise<void> {
  const abandoned = await db
    .selectFrom('transferParts')
    .select(['associationId', 'transferId'])
    .groupBy(['associationId', 'transferId'])
    .having(({ fn }) => fn.max('createdAt'), '<', now() - DAY)
    .execute();
  for (const transfer of abandoned) {
    await dropTransfer(db, transfer);
  }
}
