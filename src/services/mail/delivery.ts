import { isSendFailure, outcomeAt, recipientsOf, type SendOutcome } from '@beiratsakte/protocol';
import type { Item } from '../../stores/slices/records';
import type { Owned, OwnedColumns } from '../sync/adapter';

export type SentMail = Item<'outboundMails'>;
/** `partial` where some recipients have the mail and it failed for others. */
export type Delivery = SendOutcome | 'partial';

const worstOutcome = ({ state, error }: SentMail): SendOutcome => outcomeAt({ state, error }, 0);

/** A mail that this phone has just posted has no state until the next pull. */
export function deliveryOf(mail: SentMail): Delivery {
  if (mail.state === 'sent') {
    return isSendFailure(worstOutcome(mail)) ? 'partial' : 'sent';
  }
  return worstOutcome(mail);
}

export const awaitsRetry = (mail: SentMail | undefined): boolean =>
  !!mail && isSendFailure(worstOutcome(mail));

export const outcomesOf = (mail: SentMail): { address: string; outcome: SendOutcome }[] =>
  recipientsOf(mail).map((address, at) => ({ address, outcome: outcomeAt(mail, at) }));

/** A sent mail's text without the earlier mail below it. */
export const ownWords = ({ body, quoteAt }: SentMail): string => body.slice(0, quoteAt);

const SETTLED: unknown[] = ['sent', 'undeliverable', 'abandoned', 'replaced'];
const stageOf = ({ state, error, outcomes }: Owned): number =>
  (Array.isArray(outcomes) ? outcomes : [error ?? state]).reduce(
    (sum: number, outcome: unknown) => sum + SETTLED.indexOf(outcome) + 1,
    0,
  );

/** A restored server may have forgotten how a mail ended, and would offer to send it again. */
export const DELIVERY_COLUMNS: OwnedColumns = {
  knowsMore(cached, server) {
    const lead = Number(cached.attempt) - Number(server.attempt);
    return lead >= 0 && stageOf(cached) > (lead > 0 ? 0 : stageOf(server));
  },
  unknown: { state: 'queued', attempt: 1, providerMessageId: null, sentAt: null, error: null },
};
