import { LIMITS, MessageId, Timestamp, type Mailbox } from '@beiratsakte/protocol';
import { MimeNode } from '@zone-eu/mailsplit';
import libmime from 'libmime';
import addressparser from 'nodemailer/lib/addressparser';
import { decodeText, isUtf7, oneLine } from './text';

const NAME_LENGTH = 200;
const MOST_RECIPIENTS = 100;
const ENCODED_WORD = /[=]\?([\w*-]{1,40})\?([bq])\?([^?]*)\?=/gi;

/** Rewrites the encoded words that libmime misreads: those in UTF-7 or with raw 8-bit bytes. */
const mendWords = (block: string): string =>
  block.replace(ENCODED_WORD, (_, charset: string, encoding: string, content: string) => {
    const escaped = content.replace(
      /[\x80-\xff]/g,
      (byte) => `=${byte.charCodeAt(0).toString(16)}`,
    );
    if (!isUtf7(charset)) {
      return `=?${charset}?${encoding}?${escaped}?=`;
    }
    const bytes = Buffer.from(libmime.decodeWord('ascii', encoding, escaped));
    return libmime.encodeWord(decodeText(bytes, charset), 'B');
  });

export const toMailbox = (name: string, address: string): Mailbox => ({
  name: oneLine(name, NAME_LENGTH),
  address: oneLine(address.toLowerCase(), LIMITS.email),
});

/** The addresses at the start of a text in no fixed form, in lower case. */
export const addressesIn = (text: string): string[] =>
  text
    .slice(0, 5000)
    .toLowerCase()
    .match(/[\p{L}\d_][\p{L}\d_.+%&=-]{0,63}@[\p{L}\d-]{1,63}(\.[\p{L}\d-]{1,63}){1,8}/gu) ?? [];

/** The header block of a message or of one part, decoded. */
export class Headers {
  private readonly node = new MimeNode();

  constructor(block: Buffer = Buffer.alloc(0)) {
    this.node.addHeaderChunk(Buffer.from(mendWords(block.toString('latin1')), 'latin1'));
    this.node.parseHeaders();
  }

  get fileName(): string {
    return this.node.filename || '';
  }

  get subject(): string {
    return oneLine(libmime.decodeWords(this.raw('subject')), LIMITS.mailSubject);
  }

  get sentAt(): number | null {
    return Timestamp.safeParse(Date.parse(this.raw('date'))).data ?? null;
  }

  raw(name: string): string {
    return this.node.headers ? this.node.headers.getFirst(name) : '';
  }

  /** Each header of this name, as its whole line. */
  all(name: string): string[] {
    return this.node.headers ? this.node.headers.get(name) : [];
  }

  /** The first of a header, or its bare name where it has no address. */
  mailbox(name: string): Mailbox {
    return this.entries(name, 2000)[0] ?? toMailbox('', '');
  }

  mailboxes(name: string): Mailbox[] {
    return this.entries(name, 20_000)
      .filter(({ address }) => address)
      .slice(0, MOST_RECIPIENTS);
  }

  messageIds(name: string): string[] {
    const value = this.raw(name);
    return (value.match(/<[^<>]+>/g) ?? [`<${value}>`])
      .map((id) => id.replace(/\s/g, ''))
      .filter((id) => MessageId.safeParse(id).success);
  }

  private entries(header: string, length: number): Mailbox[] {
    const all = addressparser(this.raw(header).slice(0, length), { flatten: true });
    const names: string[] = [];
    // An unquoted "Roth, Bernd <…>" parses as two entries.
    return all.flatMap(({ name, address = '' }, at) => {
      names.push(name);
      return address || at === all.length - 1
        ? toMailbox(libmime.decodeWords(names.splice(0).filter(Boolean).join(', ')), address)
        : [];
    });
  }
}
