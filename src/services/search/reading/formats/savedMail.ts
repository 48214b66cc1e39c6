import { htmlToMarkedText, withoutMarks } from '@beiratsakte/protocol/src/html';
import { TextDecoder } from '@exodus/bytes/encoding-lite.js';
import { latin1fromString, latin1toString } from '@exodus/bytes/single-byte.js';
import { format } from 'date-fns/format';
import { parse, type LetterparserNode } from 'letterparser';
import { tidied } from './prose';

/** The parser takes a string, so it gets one character for each byte. It decodes only encoded parts. */
function ownText({ body, headers, contentType }: LetterparserNode): string {
  const isEncoded = /base64|quoted-printable/i.test(headers['Content-Transfer-Encoding'] ?? '');
  return isEncoded
    ? String(body)
    : new TextDecoder(contentType.encoding).decode(latin1fromString(String(body)));
}

function bodyOf(part: LetterparserNode): string {
  const { body, contentType } = part;
  if (Array.isArray(body)) {
    const texts = body.map(bodyOf).filter((text) => text.trim());
    return contentType.type === 'multipart/alternative' ? (texts.at(-1) ?? '') : texts.join('\n\n');
  }
  if (typeof body === 'object' && 'headers' in body) {
    return mailText(body);
  }
  if (contentType.type === 'text/html') {
    return withoutMarks(htmlToMarkedText(ownText(part)).marked);
  }
  return contentType.type === 'text/plain' ? ownText(part) : '';
}

function mailText(mail: LetterparserNode): string {
  const { From: Von, To: An, Cc: Kopie, Date: date = '', Subject: Betreff } = mail.headers;
  const Datum = Number.isNaN(Date.parse(date))
    ? date
    : format(Date.parse(date), 'dd.MM.yyyy, HH:mm');
  const lines = Object.entries({ Von, An, Kopie, Datum, Betreff }).flatMap(([label, value]) =>
    value ? `${label}: ${value.replace(/\s+/g, ' ')}` : [],
  );
  return [...lines, '', bodyOf(mail)].join('\n');
}

/** The parser does not know a long boundary that is split as in RFC 2231. */
const withWholeBoundaries = (raw: string): string =>
  raw.replace(/boundary\*0\*?=[^;\s]+(?:;\s*boundary\*\d+\*?=[^;\s]+)*/gi, (pieces) => {
    const joined = pieces.replace(/(;\s*)?boundary\*\d+(\*=([\w-]*'[\w-]*')?|=)|"/gi, '');
    return `boundary="${decodeURIComponent(joined)}"`;
  });

/** A mail that was saved as a file: its headers as a mail program shows them, then its text. */
export async function readSavedMail(bytes: Uint8Array): Promise<{ pages: string[] }> {
  const raw = latin1toString(bytes);
  const headEnd = Math.max(0, raw.search(/\r?\n\r?\n/));
  const head = new TextDecoder().decode(bytes.subarray(0, headEnd));
  return { pages: [tidied(mailText(parse(withWholeBoundaries(head + raw.slice(headEnd)))))] };
}
