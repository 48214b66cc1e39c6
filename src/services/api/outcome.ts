import { Problem, isProblem } from '../problem';

/**
 * Sends a change that is safe to repeat. A reply can be lost after the server has acted, so silence
 * is followed by a second try, then by `hasHappened`. Returns null if only that could tell.
 */
export async function sendAndMakeSure<T>(
  send: () => Promise<T>,
  hasHappened: (failure: unknown) => Promise<boolean> = async () => false,
): Promise<T | null> {
  try {
    return await send();
  } catch (error) {
    if (!isProblem(error, 'offline')) {
      throw error;
    }
  }
  try {
    return await send();
  } catch (error) {
    if (await hasHappened(error).catch(() => false)) {
      return null;
    }
    throw isProblem(error, 'offline') ? new Problem('outcome_unknown') : error;
  }
}
