import type { Departure, Ending, OwnMembership, User } from '@beiratsakte/protocol';
import type { Board } from '../../types/board';
import type { AwaitedMail, Standing } from '../../types/standing';

export interface LaunchSlice {
  launch: 'starting' | 'failed' | 'ready';
  /** A sign-up, magic link or password reset whose mail has not been used yet. */
  awaitedMail: AwaitedMail | null;
}

export const launchSlice = (): LaunchSlice => ({ launch: 'starting', awaitedMail: null });

export interface AccessSlice {
  user: User | null;
  /** Why the sign-in link that was just opened did not work. */
  linkProblem: unknown;
  online: boolean;
  standing: Standing;
  departure: Departure | null;
  ending: Ending | null;
  sole: OwnMembership['sole'];
  board: Board | null;
  /** Whether the admin has put off the recovery key until the next launch. */
  recoveryKeyPostponed: boolean;
}

export const accessSlice = (): AccessSlice => ({
  user: null,
  linkProblem: null,
  online: true,
  standing: { kind: 'unknown' },
  departure: null,
  ending: null,
  sole: null,
  board: null,
  recoveryKeyPostponed: false,
});
