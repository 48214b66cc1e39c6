import { ignore } from '../problem';

/** It hides the delay of line and disk, and bounds the memory. */
const AHEAD = { items: 24, bytes: 16 * 2 ** 20 };

/** Hands each item's content to `take` in their order, while the next few are being read. */
export async function readAhead<T, Content>(
  items: Iterable<T>,
  read: (item: T) => Promise<Content>,
  take: (content: Content, item: T) => Promise<void>,
  sizeOf: (item: T) => number = () => 0,
): Promise<void> {
  const ahead: { item: T; reading: Promise<Content> }[] = [];
  let bytes = 0;
  const takeWhile = async (crowded: () => boolean): Promise<void> => {
    for (let next; crowded() && (next = ahead.shift());) {
      await take(await next.reading, next.item);
      bytes -= sizeOf(next.item);
    }
  };
  for (const item of items) {
    bytes += sizeOf(item);
    await takeWhile(() => ahead.length >= AHEAD.items || bytes > AHEAD.bytes);
    const reading = read(item);
    // A failure is thrown when its turn comes.
    reading.catch(ignore);
    ahead.push({ item, reading });
  }
  await takeWhile(() => true);
}
