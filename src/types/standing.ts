export interface AwaitedMail {
  email: string;
}

export interface PendingRequest {
  associationName: string;
  requestedAt: number;
  /** Unit and number come from this phone's own request. Null if another phone made it. */
  unitLabel: string | null;
  checkNumber: string | null;
  forDevice: boolean;
}

/** Where an account stands on this phone. */
export type Standing =
  | { kind: 'unknown' }
  | { kind: 'outside' }
  | ({ kind: 'pending' } & PendingRequest)
  /** `typed` fills the form for asking again. A request for a new phone has none. */
  | { kind: 'rejected'; associationName: string; typed: { code: string; unitLabel: string } | null }
  | { kind: 'unconfirmedDevice'; associationName: string; hasRecoveryKey: boolean }
  /** The server claims a confirmation, but its roster or keys do not bear that out. */
  | { kind: 'unverifiable' }
  | { kind: 'member' }
  | { kind: 'dropped'; reason: 'removed' | 'left' | 'replaced'; unsentTexts: string[] };
