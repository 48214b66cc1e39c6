import { sql } from 'kysely';
import { setTimeout as sleep } from 'node:timers/promises';
import { isDeepStrictEqual } from 'node:util';
import type { ServerContext } from '../../context';
import { throughOutage } from '../../db/retry';
import { refuse } from '../../http/refusal';
import { SharedRoom } from '../../sharedRoom';
import { MINUTE } from '../../time';
import { LEASE_MS, failOrphaned, holdLease, recordOutcomes, type Attempt } from './delivery';
import { transmit, type Letter } from './transmit';

const CAPACITY_BYTES = 256 * 2 ** 20;
const PATIENCE_MS = 15 * MINUTE;
const FIRST_WAIT_MS = 1_000;
const LONGEST_WAIT_MS = 2 * MINUTE;

/** The sending copies that this process holds. They exist nowhere else. */
export class Outbox {
  private readonly room = new SharedRoom(CAPACITY_BYTES);
  private readonly held = new Set<Attempt>();
  private databaseWasAway = false;

  constructor(private readonly ctx: ServerContext) {
    ctx.background.repeat('watching mail leases', LEASE_MS / 4, () => this.watchLeases());
  }

  /** Takes room for a copy, then sends the letter that `enqueue` returns, if any. */
  async send(
    attempt: Attempt,
    sizeBytes: number,
    enqueue: () => Promise<Letter | null>,
  ): Promise<void> {
    // A phone whose reply was lost has to hear that its mail is queued.
    const isRepeat = [...this.held].some((held) => isDeepStrictEqual(held, attempt));
    if (!isRepeat && !this.room.fits(attempt.associationId, sizeBytes)) {
      refuse('outbox_full');
    }
    const free = this.room.take(attempt.associationId, sizeBytes);
    this.held.add(attempt);
    const release = (): void => {
      this.held.delete(attempt);
      free();
    };
    const letter = await enqueue().catch((error: unknown) => {
      release();
      throw error;
    });
    if (!letter) {
      return release();
    }
    this.ctx.background.run('sending a mail', () => this.persist(attempt, letter).finally(release));
  }

  private async watchLeases(): Promise<void> {
    const { ctx } = this;
    try {
      await sql`select 1`.execute(ctx.db);
      await Promise.all([...this.held].map((attempt) => holdLease(ctx, attempt)));
      // Leases run out during an outage. The other processes get one round to renew theirs.
      if (!this.databaseWasAway) {
        await failOrphaned(ctx);
      }
      this.databaseWasAway = false;
    } catch (error) {
      this.databaseWasAway = true;
      throw error;
    }
  }

  /** Shutdown cuts a wait short for one last try. */
  private async persist(attempt: Attempt, letter: Letter): Promise<void> {
    const { ctx } = this;
    const { stopping } = ctx.background;
    const hold = (sending: boolean): Promise<boolean> =>
      throughOutage(ctx, () =>
        holdLease(ctx, attempt, { sendingBeganAt: sending ? ctx.now() : null }),
      );
    const giveUpAt = ctx.now() + PATIENCE_MS;
    let wait = FIRST_WAIT_MS;
    let { due } = letter;
    while (await hold(true)) {
      const outcomes = await transmit(ctx, { ...letter, due });
      const patient = !stopping.aborted && ctx.now() + wait <= giveUpAt;
      due = new Map([...due].filter(([at]) => patient && outcomes.get(at) === 'relay_unavailable'));
      due.forEach((_, at) => outcomes.delete(at));
      if (outcomes.size > 0) {
        await throughOutage(ctx, () =>
          recordOutcomes(ctx, attempt, (at) => outcomes.get(at) ?? 'queued'),
        );
      }
      if (due.size === 0) {
        return;
      }
      await hold(false);
      await sleep(wait, null, { signal: stopping }).catch(() => undefined);
      wait = Math.min(3 * wait, LONGEST_WAIT_MS);
    }
  }
}
