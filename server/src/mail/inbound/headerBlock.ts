import { INBOUND, SmtpRefusal } from '../limits';

const BLANK_LINE = /\n\r?\n/;

/** Reads ahead to the first blank line. `whole` still yields every byte of the mail. */
export async function peekHeaderBlock(
  raw: AsyncIterable<Buffer>,
): Promise<{ headerBlock: string; whole: AsyncIterable<Buffer> }> {
  const chunks = raw[Symbol.asyncIterator]();
  let opening = '';
  for (let recent = '\n'; !BLANK_LINE.test(recent);) {
    if (opening.length > INBOUND.headerBytes) {
      throw new SmtpRefusal(552, 'Message header is too long');
    }
    const next = await chunks.next();
    if (next.done) {
      break;
    }
    const text = next.value.toString('latin1');
    opening += text;
    recent = recent.slice(-2) + text;
  }
  async function* whole(): AsyncIterable<Buffer> {
    yield Buffer.from(opening, 'latin1');
    yield* { [Symbol.asyncIterator]: () => chunks };
  }
  return { headerBlock: opening.split(BLANK_LINE, 1)[0] ?? '', whole: whole() };
}
