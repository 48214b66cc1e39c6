import { SendError } from '@beiratsakte/protocol';
import type { Item } from '../../stores/slices/records';
import type { Owned, OwnedColumns } from '../sync/adapter';

export type SentMail = Item<'outboundMails'>;
export type Delivery = 'queued' | 'sent' | SendError;

/** A mail that this phone has just posted has no state until the next pull. */
export const deliveryOf = ({ state = 'queued', error }: SentMail): Delivery =>
  state === 'failed' ? SendError.catch('maybe_delivered').parse(error) : state;

export const awaitsRetry = (mail: SentMail | undefined): boolean =>
  mail?.state === 'failed' && mail.error !== 'replaced';

const SETTLED: unknown[] = ['sent', 'undeliverable', 'replaced'];
const stageOf = ({ state, error }: Owned): number => SETTLED.indexOf(error ?? state);

/** A restored server may have forgotten how a mail ended, and would offer to send it again. */
export const DELIVERY_COLUMNS: OwnedColumns = {
  knowsMore(cached, server) {
    const lead = Number(cached.attempt) - Number(server.attempt);
    return lead >= 0 && stageOf(cached) > (lead > 0 ? -1 : stageOf(server));
  },
  unknown: { state: 'queued', attempt: 1, providerMessageId: null, sentAt: null, error: null },
};
