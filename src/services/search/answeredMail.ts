import { mailIdIn } from '@beiratsakte/protocol';
import type { Records } from '../../stores/slices/records';
import type { Source } from './sources';

/**
 * Returns the way to find the mail that a source answers. What the source quotes of that mail is
 * indexed there alone, so it has to be older and citable.
 */
export function answeredMailFinder(
  { inboundMails, outboundMails }: Records,
  sources: readonly Source[],
): (source: Source) => Source | undefined {
  const citable = new Map<unknown, Source>();
  for (const source of sources) {
    const { kind, id } = source;
    const name = kind === 'mailIn' ? inboundMails.get(id)?.messageId : kind === 'mailOut' && id;
    if (name && !source.uncitable && !source.unverifiable) {
      citable.set(name, source);
    }
  }
  const named = (messageId = ''): Source | undefined =>
    citable.get(messageId) ?? citable.get(mailIdIn(messageId));

  return ({ kind, id, at }) => {
    const mail =
      kind === 'mailIn' ? inboundMails.get(id) : kind === 'mailOut' && outboundMails.get(id);
    return mail
      ? named(mail.references.findLast((other) => (named(other)?.at ?? at) < at))
      : undefined;
  };
}
