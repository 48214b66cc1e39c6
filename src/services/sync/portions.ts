import { LIMITS } from '@beiratsakte/protocol';

/** Leaves room in one request for the rows that each item brings along. */
const AT_ONCE = LIMITS.pageRows / 10;

/** For an action on more items than one intent can hold. */
export async function inPortions<T>(
  all: readonly T[],
  submit: (some: T[]) => Promise<unknown>,
): Promise<void> {
  for (let start = 0; start < all.length; start += AT_ONCE) {
    await submit(all.slice(start, start + AT_ONCE));
  }
}
