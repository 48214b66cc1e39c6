import { sendAndMakeSure } from '../api/outcome';
import { logFailure } from '../failureLog';
import { isProblem } from '../problem';
import type { Membership } from './membership';

const ATTEMPTS = 5;

/** Refresh first: a phone that is offline then fails before anything is sent, and can say so. */
export async function sendAndRefresh(
  membership: Membership,
  send: () => Promise<unknown>,
): Promise<void> {
  await sendAndMakeSure(send).finally(() =>
    membership.refresh().catch(logFailure('membership.refresh')),
  );
}

/**
 * Verifies the newest roster, then builds and posts a change. If another admin was quicker it does
 * both again, which also draws a new seed.
 */
export async function rebuildWhileStale(
  membership: Membership,
  buildAndPost: () => Promise<void>,
): Promise<void> {
  for (let attempt = 1; ; attempt++) {
    await membership.refresh();
    try {
      await buildAndPost();
      // The change stands even if this reading fails; it is retried by itself.
      return await membership.refresh().catch(logFailure('membership.refresh'));
    } catch (error) {
      if (!isProblem(error, 'roster_moved') || attempt === ATTEMPTS) {
        membership.check();
        throw error;
      }
    }
  }
}
