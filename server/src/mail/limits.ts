const KB = 1024;

/** What the listener takes, beside `LIMITS.inboundMailBytes`. */
export const INBOUND = {
  connections: 50,
  connectionsPerHost: 20,
  recipients: 50,
  parts: 300,
  /** In a member's forward. Each is a mail of its own, with its own parts. */
  attachedMails: 1000,
  nesting: 20,
  signatures: 5,
  headerBytes: 256 * KB,
  /** Characters of all text parts together. What follows stays in the original. */
  sourceLength: 4_000_000,
  /** Attached messages and containers inside each other. Deeper ones stay closed files. */
  unpacking: 3,
  /** The processor time and the memory that reading one mail may take. */
  readingMs: 10_000,
  readingBytes: 256 * KB * KB,
  parallelWrites: 4,
  /** Of mail to postmaster@ and abuse@. */
  operatorBytes: 2048 * KB,
  operatorMailsPerDay: 100,
} as const;

/** An answer to the sending server. A 5xx code is final; after a 4xx it tries again. */
export class SmtpRefusal extends Error {
  constructor(
    readonly responseCode: number,
    message: string,
  ) {
    super(message);
  }
}
