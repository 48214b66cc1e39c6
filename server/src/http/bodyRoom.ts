import type { IncomingMessage } from 'node:http';
import { SharedRoom } from '../sharedRoom';
import { refuse } from './refusal';

const MB = 2 ** 20;

/** The most that a request's body can take, if no more than `limit` is read of it. */
export const bodyBytes = ({ headers }: IncomingMessage, limit: number): number =>
  Math.min(Number(headers['content-length'] ?? limit), limit);

/** Shares out the memory for large requests among accounts. A phone repeats what is refused. */
export class BodyRoom {
  private readonly room = new SharedRoom(256 * MB);

  /** Returns the function that frees the place. An ordinary edit needs none. */
  reserve(userId: string, sizeBytes: number): () => void {
    if (sizeBytes <= MB) {
      return () => undefined;
    }
    return this.room.fits(userId, sizeBytes)
      ? this.room.take(userId, sizeBytes)
      : refuse('too_many_attempts', 'too many large requests at once', { minutes: 1 });
  }

  async during<T>(userId: string, sizeBytes: number, work: () => Promise<T>): Promise<T> {
    const free = this.reserve(userId, sizeBytes);
    return work().finally(free);
  }
}
