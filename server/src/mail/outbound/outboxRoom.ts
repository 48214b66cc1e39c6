import { refuse } from '../../http/refusal';
import type { Attempt } from './delivery';

const CAPACITY_BYTES = 256 * 2 ** 20;

type Place = Attempt & { sizeBytes: number };

const sizeOf = (places: Place[]): number => places.reduce((sum, it) => sum + it.sizeBytes, 0);

/** Shares out the memory for sending copies. */
export class OutboxRoom {
  private readonly places = new Set<Place>();

  /**
   * A board may hold half as much as it leaves free, so large mails are refused long before
   * another board's short one. Returns the function that frees the place.
   */
  reserve(attempt: Attempt, sizeBytes: number): () => void {
    const place = { ...attempt, sizeBytes };
    const all = [...this.places, place];
    const own = all.filter(({ associationId }) => associationId === attempt.associationId);
    // A phone whose reply was lost has to hear that its mail is queued.
    const isRepeat = own.some(
      (it) => it !== place && it.id === attempt.id && it.attempt === attempt.attempt,
    );
    if (!isRepeat && sizeOf(own) > (CAPACITY_BYTES - sizeOf(all)) / 2) {
      refuse('outbox_full');
    }
    this.places.add(place);
    return () => this.places.delete(place);
  }
}
