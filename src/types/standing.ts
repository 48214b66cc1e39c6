export interface AwaitedMail {
  email: string;
  /** Why the link that was just opened did not work. */
  linkProblem?: unknown;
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
  | { kind: 'rejected'; associationName: string }
  | { kind: 'unconfirmedDevice'; associationName: string; hasRecoveryKey: boolean }
  /** The server claims a confirmation, but its roster or keys do not bear that out. */
  | { kind: 'unverifiable' }
  | { kind: 'member' }
  | { kind: 'dropped'; replaced: boolean; unsentTexts: string[] };
