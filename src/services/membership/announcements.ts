import type { SessionContext } from '../context';
import { logFailure } from '../failureLog';

/** Turns changes of standing into local notifications. */
export function announceStandingChanges({ store, platform: { notifier } }: SessionContext): void {
  store.subscribe(({ standing, board }, before) => {
    // Asked at the moment when there is first something to be notified of.
    if (standing.kind !== before.standing.kind && ['pending', 'member'].includes(standing.kind)) {
      notifier.askPermission().catch(logFailure('notifier.askPermission'));
    }
    if (before.standing.kind === 'pending' && standing.kind === 'member') {
      notifier.show('confirmed');
    }
    if (before.standing.kind === 'pending' && standing.kind === 'rejected') {
      notifier.show('rejected');
    }
    if (board && before.board && board !== before.board) {
      const known = before.board.applications.map(({ requestHash }) => requestHash);
      if (board.applications.some(({ requestHash }) => !known.includes(requestHash))) {
        notifier.show('accessRequested');
      }
    }
  });
}
