import { LIMITS } from '@beiratsakte/protocol';
import { Mutex, withTimeout } from 'async-mutex';
import type { ServerContext } from '../context';
import { refuse } from '../http/refusal';
import type { Settings } from '../settings';
import { inGroupCommit } from './groupCommit';
import type { AssociationRow, Database } from './schema';

export interface LockContext extends Pick<ServerContext, 'db' | 'signals'> {
  settings: Pick<Settings, 'DATABASE_URL'>;
}

export interface Locked {
  trx: Database;
  association: AssociationRow;
  /** The next of the reserved cursor positions. Each changed feed row takes one. */
  nextSeq(): number;
}

async function lock(trx: Database, id: string, feedRows: number): Promise<Locked> {
  const association =
    (await trx
      .updateTable('associations')
      .set((eb) => ({ counter: eb('counter', '+', feedRows) }))
      .where('id', '=', id)
      .returningAll()
      .executeTakeFirst()) ?? refuse('not_found');
  let seq = association.counter - feedRows;
  const nextSeq = (): number => {
    if (seq === association.counter) {
      throw new RangeError('more feed rows than reserved');
    }
    return ++seq;
  };
  return { trx, association, nextSeq };
}

const queues = new Map<string, Mutex>();

/** An association's writes wait here and not in the pool, so a stall takes only one connection. */
async function inQueue<T>(associationId: string, work: () => Promise<T>): Promise<T> {
  const queue = queues.get(associationId) ?? new Mutex();
  queues.set(associationId, queue);
  try {
    return await withTimeout(queue, LIMITS.requestTimeoutMs).runExclusive(work);
  } finally {
    if (!queue.isLocked()) {
      queues.delete(associationId);
    }
  }
}

/**
 * Runs `work` in a transaction that holds the association's lock, then signals its members. Raising
 * the counter is what takes the lock, so cursor order is commit order. Never wait for the network
 * or use `ctx.db` inside `work`.
 */
export async function withAssociationLock<T>(
  { db, settings, signals }: LockContext,
  associationId: string,
  feedRows: number,
  work: (locked: Locked) => Promise<T>,
): Promise<T> {
  const underLock = async (trx: Database): Promise<T> =>
    work(await lock(trx, associationId, feedRows));
  const result = await (settings.DATABASE_URL
    ? inQueue(associationId, () => db.transaction().execute(underLock))
    : inGroupCommit(db, underLock));
  signals.publish(associationId);
  return result;
}
