import { concat, toBase64, toUtf8, type Mailbox } from '@beiratsakte/protocol';
import type { TypedBytes } from '../documents/scratch';
import type { SentMail } from '../mail/delivery';

export interface Enclosure extends TypedBytes {
  name: string;
}

const BLOCK_BYTES = 57 * 1024;
// Base64 has no underscore, so no part can hold this.
const BOUNDARY = '=_beiratsakte';

const lines = (...all: string[]): Uint8Array => toUtf8(all.map((line) => `${line}\r\n`).join(''));
const inPieces = (text: string): Uint8Array[] => (text.match(/[^]{1,9}/gu) ?? []).map(toUtf8);
const token = (text: string): string => text.replace(/[\s\p{Cc}]/gu, '');
const header = (name: string, value = ''): string[] => (value ? [`${name}: ${value}`] : []);

/** RFC 2047. All text is encoded, so none can be taken for a header's own syntax. */
const words = (text: string): string =>
  inPieces(text)
    .map((piece) => `=?UTF-8?B?${toBase64(piece)}?=`)
    .join('\r\n ');

/** RFC 2231. */
const fileNameOf = (name: string): string =>
  inPieces(name)
    .map((piece) => Array.from(piece, (byte) => `%${byte.toString(16).padStart(2, '0')}`).join(''))
    .map((piece, at) => `;\r\n filename*${at}*=${at ? '' : "UTF-8''"}${piece.toUpperCase()}`)
    .join('');

function part(headers: string[], bytes: Uint8Array): Uint8Array[] {
  const blocks = Array.from({ length: Math.ceil(bytes.length / BLOCK_BYTES) }, (_, at) => {
    const block = toBase64(bytes.subarray(at * BLOCK_BYTES, (at + 1) * BLOCK_BYTES));
    return lines(...(block.match(/.{1,76}/g) ?? []));
  });
  return [lines(`--${BOUNDARY}`, ...headers, 'Content-Transfer-Encoding: base64', ''), ...blocks];
}

function attachment({ name, mimeType, bytes }: Enclosure): Uint8Array[] {
  // MIME forbids base64 for these two types.
  const type = /^(message|multipart)\//i.test(mimeType) ? 'application/octet-stream' : mimeType;
  const disposition = `Content-Disposition: attachment${fileNameOf(name)}`;
  return part([`Content-Type: ${type}`, disposition], bytes);
}

/** The server keeps no copy of what it sends, so the message is put together anew from its record. */
export function sentAsEml(
  mail: SentMail,
  from: Mailbox,
  at: number,
  files: Enclosure[],
): Uint8Array {
  const references = mail.references.map(token);
  return concat(
    lines(
      `From: ${words(from.name)} <${token(from.address)}>`,
      ...header('To', [mail.toEmail, ...(mail.moreTo ?? [])].map(token).join(',\r\n ')),
      ...header('Cc', mail.cc?.map(token).join(',\r\n ')),
      ...header('Subject', words(mail.subject)),
      `Date: ${new Date(at).toUTCString().replace('GMT', '+0000')}`,
      ...header('Message-ID', mail.providerMessageId ?? ''),
      ...header('In-Reply-To', references.at(-1)),
      ...header('References', references.join('\r\n ')),
      'MIME-Version: 1.0',
      `Content-Type: multipart/mixed; boundary="${BOUNDARY}"`,
      '',
    ),
    ...part(
      ['Content-Type: text/plain; charset=utf-8'],
      toUtf8(mail.body.replace(/\r?\n/g, '\r\n')),
    ),
    ...files.flatMap(attachment),
    lines(`--${BOUNDARY}--`),
  );
}
