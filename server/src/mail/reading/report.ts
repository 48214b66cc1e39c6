import { trimReferences, type DeliveryReport } from '@beiratsakte/protocol';
import { TOKEN_HEADER } from '../outbound/marker';
import { Headers, addressesIn } from './headers';
import type { Message } from './message';

const MOST_FAILED = 100;
const RETURNED_HEADER = new RegExp(
  `^(${TOKEN_HEADER}|return-path|received|dkim-signature|message-id|references|from|date|mime-version):`,
  'im',
);

const headsOf = ({ files }: Message, types: RegExp): string[] =>
  files.filter(({ type }) => types.test(type)).map(({ head }) => head.toString('latin1'));

/** What a report after RFC 3464 says for each recipient. */
export const outcomesIn = (message: Message): { action: string; addresses: string[] }[] =>
  headsOf(message, /^message\/(global-)?delivery-status$/)
    .flatMap((status) => status.split(/\n\r?\n/))
    .map(headersOf)
    .map((fields) => ({
      action: /^\w*/.exec(fields.raw('action').toLowerCase())?.[0] ?? '',
      // The two differ where the address that was written to passes its mail on.
      addresses: addressesIn(
        `${fields.raw('original-recipient')} ${fields.raw('final-recipient')}`,
      ),
    }))
    .filter(({ action }) => action);

/** A report in prose names its recipients first, and then repeats the mail's headers. */
function splitProse(body: string): [explanation: string, returned: string] {
  const text = body.replace(/^> ?/gm, '');
  const start = text.search(RETURNED_HEADER);
  return start < 0 ? [text, ''] : [text.slice(0, start), text.slice(start)];
}

function headersOf(mail: string): Headers {
  const [block = ''] = mail.trimStart().split(/\n\r?\n/, 1);
  return new Headers(Buffer.from(block, 'latin1'));
}

function failedRecipients(message: Message, explanation: string): string[] {
  const outcomes = outcomesIn(message);
  if (outcomes.length > 0) {
    return outcomes.flatMap(({ action, addresses }) => (action === 'failed' ? addresses : []));
  }
  return addressesIn(message.headers.raw('x-failed-recipients') || explanation);
}

export function reportIn(message: Message, kind: 'bounce' | 'delay' | 'receipt'): DeliveryReport {
  const [explanation, repeated] = splitProse(message.body);
  const candidates = [
    ...headsOf(message, /^(message|text)\/(rfc822|global)(-headers)?$/),
    ...repeated.split('\n\n', 20),
  ];
  const returned = candidates.map(headersOf).find((it) => it.raw('message-id')) ?? new Headers();
  const failed = kind === 'bounce' ? failedRecipients(message, explanation) : [];
  return {
    failed: [...new Set(failed)].slice(0, MOST_FAILED),
    messageId:
      returned.messageIds('message-id')[0] ?? message.headers.messageIds('in-reply-to')[0] ?? null,
    references: trimReferences(returned.messageIds('references')),
    token: returned.raw(TOKEN_HEADER).slice(0, 100) || undefined,
    sentAt: returned.sentAt,
  };
}
