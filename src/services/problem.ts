import type { TextedProblem } from '../i18n/resources';

/** Every refusal of the server, and what can go wrong on the phone. */
export type ProblemCode = TextedProblem;

const PASSING: readonly ProblemCode[] = [
  'offline',
  'server_error',
  'server_full',
  'too_many_attempts',
];

/** A failure that users are told about. Its code names a text under `problems`. */
export class Problem extends Error {
  constructor(
    readonly code: ProblemCode,
    /** Values for the text, or what the server added to its refusal. */
    readonly detail?: unknown,
  ) {
    super(code);
  }

  get retryable(): boolean {
    return PASSING.includes(this.code);
  }
}

export const isProblem = (error: unknown, ...codes: ProblemCode[]): boolean =>
  error instanceof Problem && codes.includes(error.code);

/** For work that reports through the store and retries by itself. */
export const ignore = (): void => undefined;
