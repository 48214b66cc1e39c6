import { isMarker, type Mailbox, type SendOrder, type SendOutcome } from '@beiratsakte/protocol';
import { Readable } from 'node:stream';
import MailComposer from 'nodemailer/lib/mail-composer';
import type { ServerContext } from '../../context';
import { asciiAddress } from '../asciiAddress';
import { TOKEN_HEADER, type AttemptMarks } from './marker';
import { failureOf, type RelayError } from './relayRefusal';

export interface Letter extends Omit<SendOrder, 'writes'>, Required<AttemptMarks> {
  from: Mailbox;
  messageId: string;
  /** The recipients that it has yet to go to, by position. */
  due: ReadonlyMap<number, string>;
}

const mailboxes = (addresses: string[]): Mailbox[] =>
  addresses.map((address) => ({ name: '', address }));

/** The last one has to be the mail that this one answers. */
function withMarker(thread: string[], marker: string): string[] {
  return [...thread.slice(0, -1), marker, ...thread.slice(-1)];
}

function compose(letter: Letter, date: Date): Readable {
  const thread = letter.references.filter((reference) => !isMarker(reference));
  return new MailComposer({
    date,
    from: letter.from,
    replyTo: letter.from,
    to: mailboxes([letter.toEmail, ...letter.moreTo]),
    cc: mailboxes(letter.cc),
    subject: letter.subject,
    text: letter.body,
    messageId: letter.messageId,
    inReplyTo: thread.at(-1),
    references: withMarker(thread, letter.marker),
    headers: { [TOKEN_HEADER]: letter.token },
    attachments: letter.files.map(({ name, mimeType, bytes }) => ({
      filename: name,
      content: Buffer.from(bytes.buffer, bytes.byteOffset, bytes.length),
      // Only base64 keeps every byte, and MIME forbids it for these two types.
      contentType: /^(message|multipart)\//i.test(mimeType) ? 'application/octet-stream' : mimeType,
      contentTransferEncoding: 'base64',
      contentDisposition: 'attachment',
    })),
    disableFileAccess: true,
    disableUrlAccess: true,
  })
    .compile()
    .createReadStream();
}

/** Never more than the real size. A relay with a lower limit then need not be sent the mail. */
const leastSize = ({ files }: Letter): number =>
  files.reduce((sum, { bytes }) => sum + Math.floor((bytes.length * 4) / 3), 0);

/**
 * One try over SMTP, with the outcome for each position that is due. Only after `relay_unavailable`
 * is another try both safe and worth it.
 */
export async function transmit(
  { relay, now }: ServerContext,
  letter: Letter,
): Promise<Map<number, SendOutcome>> {
  let handedOver = false;
  async function* content(): AsyncIterable<Buffer> {
    yield* compose(letter, new Date(now()));
    handedOver = true;
  }
  const outcomes = (
    others: SendOutcome,
    { rejectedErrors = [] }: RelayError,
  ): Map<number, SendOutcome> => {
    const rejected = new Map(
      rejectedErrors.map((error) => [
        asciiAddress(error.recipient ?? ''),
        failureOf(error) ?? 'address_refused',
      ]),
    );
    return new Map(
      [...letter.due].map(([at, address]) => [at, rejected.get(asciiAddress(address)) ?? others]),
    );
  };
  const envelope = {
    from: letter.from.address,
    to: [...letter.due.values()],
    size: leastSize(letter),
  };
  return relay.sendMail({ envelope, raw: Readable.from(content(), { objectMode: false }) }).then(
    (accepted: RelayError) => outcomes('sent', accepted),
    (error: RelayError) =>
      outcomes(failureOf(error) ?? (handedOver ? 'maybe_delivered' : 'relay_unavailable'), error),
  );
}
