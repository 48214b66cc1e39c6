import type { ClientState } from '../services/session';
import type { Standing } from '../types/standing';

export type Phase = 'starting' | 'failed' | 'signedOut' | 'needsRecoveryKey' | Standing['kind'];

/** The one gate: content screens are mounted only in the phase `member`. */
export function phaseOf({
  launch,
  session,
  standing,
  board,
  recoveryKeyPostponed,
}: ClientState): Phase {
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
