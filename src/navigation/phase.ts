import type { Standing } from '../services/membership/standing';
import type { AppState } from '../stores/appStore';

export type Phase = 'starting' | 'failed' | 'signedOut' | 'needsRecoveryKey' | Standing['kind'];

/** The one gate: content screens are mounted only in the phase `member`. */
export function phaseOf({
  launch,
  session,
  standing,
  board,
  recoveryKeyPostponed,
}: AppState): Phase {
  if (launch !== 'ready') {
    return launch;
  }
  if (!session) {
    return 'signedOut';
  }
  return standing.kind === 'member' && board?.recoveryKeyNeed && !recoveryKeyPostponed
    ? 'needsRecoveryKey'
    : standing.kind;
}
