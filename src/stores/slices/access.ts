import type { Departure } from '@beiratsakte/protocol';
import type { AwaitedMail } from '../../services/account/signIn';
import type { CaseFile } from '../../services/caseFile';
import type { Board } from '../../services/membership/boardView';
import type { Standing } from '../../services/membership/standing';
import type { Session } from '../../services/session';

export interface LaunchSlice {
  launch: 'starting' | 'failed' | 'ready';
  /** A sign-up, magic link or password reset whose mail has not been used yet. */
  awaitedMail: AwaitedMail | null;
}

export const launchSlice = (): LaunchSlice => ({ launch: 'starting', awaitedMail: null });

export interface AccessSlice {
  session: Session | null;
  online: boolean;
  standing: Standing;
  departure: Departure | null;
  board: Board | null;
  caseFile: CaseFile | null;
  /** Whether the admin has put off the recovery key until the next launch. */
  recoveryKeyPostponed: boolean;
}

export const accessSlice = (): AccessSlice => ({
  session: null,
  online: true,
  standing: { kind: 'unknown' },
  departure: null,
  board: null,
  caseFile: null,
  recoveryKeyPostponed: false,
});
