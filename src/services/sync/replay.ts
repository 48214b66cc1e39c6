import { VerificationError } from '@beiratsakte/protocol';
import { Problem, isProblem, type ProblemCode } from '../problem';
import type { Intake } from './intake';
import type { QueuedIntent } from './intent';
import type { Pusher } from './push';

const MERGE_ATTEMPTS = 5;
const UNEXPLAINED_ATTEMPTS = 5;
const OUTDATED: ProblemCode[] = ['row_moved', 'stale_epoch'];
/** These say nothing about the intent itself, so it keeps its place in the queue. */
const UNDECIDED: ProblemCode[] = [
  ...OUTDATED,
  'forbidden',
  'signed_out',
  'cancelled',
  'roster_untrusted',
  'keychain',
  'device_storage',
];

/** Sends one intent, merging again while others are quicker, and judges its failures. */
export class Replayer {
  private readonly unexplained = new WeakMap<QueuedIntent, number>();

  constructor(
    private readonly intake: Intake,
    private readonly pusher: Pusher,
  ) {}

  /** Returns the reason if the intent is refused for good. A failure that may pass is thrown. */
  async send(intent: QueuedIntent, wanted: () => Promise<boolean>): Promise<Problem | null> {
    if (this.intake.pulling) {
      // Merging and judging take a finished pull, so every failure is thrown.
      await this.pusher.push(intent, wanted).catch((error: unknown) => {
        this.intake.stale = true;
        throw error;
      });
      return null;
    }
    for (let attempt = 1; ; attempt++) {
      if (!(await this.intake.catchUp())) {
        throw new Problem('roster_untrusted');
      }
      try {
        await this.pusher.push(intent, wanted);
        return null;
      } catch (error) {
        this.intake.stale = true;
        // A conflict with nothing new to merge means that the server no longer has the row.
        if (isProblem(error, 'row_moved') && !(await this.intake.findsNews())) {
          return new Problem('not_found');
        }
        if (!isProblem(error, ...OUTDATED) || attempt === MERGE_ATTEMPTS) {
          return this.refusalOf(intent, error);
        }
      }
    }
  }

  private refusalOf(intent: QueuedIntent, error: unknown): Problem {
    if (error instanceof VerificationError) {
      return new Problem('invalid_input');
    }
    if (error instanceof Problem) {
      if (error.retryable || UNDECIDED.includes(error.code)) {
        throw error;
      }
      return error;
    }
    const failures = (this.unexplained.get(intent) ?? 0) + 1;
    this.unexplained.set(intent, failures);
    if (failures < UNEXPLAINED_ATTEMPTS) {
      throw error;
    }
    return new Problem('unexpected');
  }
}
