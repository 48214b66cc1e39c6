import { authorshipOf, type InboundMail } from '@beiratsakte/protocol';
import type { Inbound } from '../../stores/slices/records';
import { previewOf } from './quotes';

/** What stays in memory of an arrived mail. */
export function summarise({ body, enclosed: _enclosed, ...mail }: InboundMail): Inbound {
  const preview = previewOf(body, !!mail.forwarded && !!authorshipOf(mail).forwardedBy);
  // Copied, since a slice would keep the whole text alive.
  return Object.assign(mail, { preview: JSON.parse(JSON.stringify(preview)) as string });
}
