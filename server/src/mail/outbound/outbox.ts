import { setTimeout as sleep } from 'node:timers/promises';
import type { ServerContext } from '../../context';
import { MINUTE } from '../../time';
import { LEASE_MS, failOrphaned, holdLease, recordOutcomes, type Attempt } from './delivery';
import { transmit, type Letter } from './transmit';

const PATIENCE_MS = 15 * MINUTE;
const FIRST_WAIT_MS = 1_000;
const LONGEST_WAIT_MS = 2 * MINUTE;
const CAPACITY_BYTES = 256 * 2 ** 20;

/** The sending copies that this process holds. They exist nowhere else. */
export class Outbox {
  private readonly sizes = new Map<Attempt, number>();

  constructor(private readonly ctx: ServerContext) {
    ctx.background.repeat('watching mail leases', LEASE_MS / 4, async () => {
      await Promise.all([...this.sizes.keys()].map((attempt) => holdLease(ctx, attempt)));
      await failOrphaned(ctx);
    });
  }

  get full(): boolean {
    return [...this.sizes.values()].reduce((sum, size) => sum + size, 0) >= CAPACITY_BYTES;
  }

  send(attempt: Attempt, letter: Letter, sizeBytes: number): void {
    this.sizes.set(attempt, sizeBytes);
    this.ctx.background.run('sending a mail', () =>
      this.persist(attempt, letter).finally(() => this.sizes.delete(attempt)),
    );
  }

  /** Shutdown cuts a wait short for one last try. */
  private async persist(attempt: Attempt, letter: Letter): Promise<void> {
    const { ctx } = this;
    const { stopping } = ctx.background;
    const giveUpAt = ctx.now() + PATIENCE_MS;
    let wait = FIRST_WAIT_MS;
    let { due } = letter;
    while (await holdLease(ctx, attempt, { sendingBeganAt: ctx.now() })) {
      const outcomes = await transmit(ctx.relay, { ...letter, due });
      const patient = !stopping.aborted && ctx.now() + wait <= giveUpAt;
      due = new Map([...due].filter(([at]) => patient && outcomes.get(at) === 'relay_unavailable'));
      due.forEach((_, at) => outcomes.delete(at));
      if (outcomes.size > 0) {
        await recordOutcomes(ctx, attempt, (at) => outcomes.get(at) ?? 'queued');
      }
      if (due.size === 0) {
        return;
      }
      ctx.log.warn('the SMTP relay did not take a mail');
      await holdLease(ctx, attempt, { sendingBeganAt: null });
      await sleep(wait, null, { signal: stopping }).catch(() => undefined);
      wait = Math.min(3 * wait, LONGEST_WAIT_MS);
    }
  }
}
