import { randomUUID } from 'node:crypto';
import { Readable } from 'node:stream';
import { measure } from '../attachment';
import { readMail } from '../readMail';

/** One character a byte, so that a test can write any charset. */
export const bytes = (text) => Buffer.from(text, 'latin1');
export const utf8 = (text) => Buffer.from(text).toString('latin1');

export const part = (headers, content = '') => `${[headers].flat().join('\r\n')}\r\n\r\n${content}`;
export const plain = (text) => part('Content-Type: text/plain; charset=utf-8', utf8(text));
export const html = (text) => part('Content-Type: text/html; charset=utf-8', utf8(text));

export const file = (type, content, ...headers) =>
  part(
    [`Content-Type: ${type}`, 'Content-Transfer-Encoding: base64', ...headers],
    Buffer.from(content).toString('base64').replace(/.{76}/g, '$&\r\n'),
  );

export function multipart(subtype, ...parts) {
  const boundary = randomUUID();
  return part(
    `Content-Type: multipart/${subtype}; boundary="${boundary}"`,
    `${parts.map((each) => `--${boundary}\r\n${each}\r\n`).join('')}--${boundary}--\r\n`,
  );
}

/** Reads a mail that arrives in pieces of `pieceBytes`. Each attachment comes with its content. */
export async function read(raw, pieceBytes = 65_536) {
  const whole = bytes(raw);
  const pieces = Array.from({ length: Math.ceil(whole.length / pieceBytes) }, (_, at) =>
    whole.subarray(at * pieceBytes, (at + 1) * pieceBytes),
  );
  const stored = new Map();
  const keep = async (stream) => {
    const [id, content] = [randomUUID(), Buffer.concat(await Readable.from(stream).toArray())];
    stored.set(id, content);
    return { id, ...(await measure([content])) };
  };
  const mail = await readMail(Readable.from(pieces), keep, {
    envelopeFrom: 'envelope@post.example',
  });
  const attachments = mail.attachments.map((it) => ({ ...it, content: stored.get(it.id) }));
  return { ...mail, attachments, names: attachments.map(({ name }) => name) };
}
