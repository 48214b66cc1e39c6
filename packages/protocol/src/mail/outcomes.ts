import { z } from 'zod';

/** Why a recipient does not have a mail. A member has yet to act on it. */
export const SendFailure = z.enum([
  'address_refused',
  'too_large',
  'relay_setup',
  'refused',
  'relay_unavailable',
  'maybe_delivered',
  'undeliverable',
]);
export type SendFailure = z.infer<typeof SendFailure>;

/** What became of a mail for one recipient. After a failure a member can replace or abandon it. */
export const SendOutcome = z.enum([
  'queued',
  'sent',
  ...SendFailure.options,
  'replaced',
  'abandoned',
]);
export type SendOutcome = z.infer<typeof SendOutcome>;

export const isSendFailure = (outcome: unknown): outcome is SendFailure =>
  SendFailure.options.some((failure) => failure === outcome);

export interface DeliveryColumns {
  state?: 'queued' | 'sent' | 'failed';
  error?: string | null;
  /** Absent where `state` and `error` hold for every recipient. */
  outcomes?: string[] | null;
}

const KnownOutcome = SendOutcome.catch('maybe_delivered');

export const outcomeAt = (
  { state = 'queued', error, outcomes }: DeliveryColumns,
  position: number,
): SendOutcome => KnownOutcome.parse(outcomes?.[position] ?? error ?? state);

/** A mail counts as sent once anyone has it. Its `error` then tells of the others. */
export function deliveryColumnsOf(outcomes: SendOutcome[]): Required<DeliveryColumns> {
  if (outcomes.includes('queued')) {
    return { state: 'queued', error: null, outcomes };
  }
  const error = outcomes.find(isSendFailure) ?? outcomes.find((outcome) => outcome !== 'sent');
  return { state: outcomes.includes('sent') ? 'sent' : 'failed', error: error ?? null, outcomes };
}
