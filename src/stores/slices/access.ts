import type { Departure } from '@beiratsakte/protocol';
import type { Board } from '../../types/board';
import type { AwaitedMail, Standing } from '../../types/standing';

export interface LaunchSlice {
  launch: 'starting' | 'failed' | 'ready';
  /** A sign-up, magic link or password reset whose mail has not been used yet. */
  awaitedMail: AwaitedMail | null;
}

export const launchSlice = (): LaunchSlice => ({ launch: 'starting', awaitedMail: null });

export interface AccessSlice {
  online: boolean;
  standing: Standing;
  departure: Departure | null;
  board: Board | null;
  /** Whether the admin has put off the recovery key until the next launch. */
  recoveryKeyPostponed: boolean;
}

export const accessSlice = (): AccessSlice => ({
  online: true,
  standing: { kind: 'unknown' },
  departure: null,
  board: null,
  recoveryKeyPostponed: false,
});
