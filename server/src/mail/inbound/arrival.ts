import { randomId } from '@beiratsakte/protocol';
import { Semaphore } from 'async-mutex';
import type { Readable } from 'node:stream';
import { fanOut } from '../fanOut';
import { INBOUND, SmtpRefusal } from '../limits';
import { readInProcess } from '../reading/process/readerProcess';
import { unreadableMail, type ReadMail, type ReadOptions } from '../reading/readMail';
import type { SigningKeys } from '../reading/signatures';
import { contentDigest } from './fingerprint';
import { peekHeaderBlock } from './headerBlock';
import type { ArrivedMail, MailSealer } from './mailSealer';

type Original = ArrivedMail['original'];
export type Sealers = [MailSealer, ...MailSealer[]];

export interface MailWithDigest {
  mail: ArrivedMail;
  /** The same for the same mail, by whichever way it came. */
  digest: Buffer;
  /** The storage keys of the attached mails that were left unread. */
  attachedMails: string[];
}

const storePart = (
  sealers: MailSealer[],
  id: string,
  content: AsyncIterable<Buffer>,
): Promise<number[]> =>
  fanOut(content, ...sealers.map((sealer) => (copy: Readable) => sealer.addBlob(id, copy)));

/** The original is sealed as it streams in, and waits in storage for its turn to be read. */
export async function storeOriginal(
  sealers: MailSealer[],
  raw: AsyncIterable<Buffer>,
): Promise<Original> {
  const id = randomId();
  const [sizeBytes = 0] = await storePart(sealers, id, raw);
  return { id, sizeBytes };
}

const unlessRefused = (error: unknown): null => {
  if (error instanceof SmtpRefusal) {
    return null;
  }
  throw error;
};

async function headerBlockOf(raw: AsyncGenerator<Buffer>): Promise<string> {
  const peeked = await peekHeaderBlock(raw).catch(unlessRefused);
  await raw.return(undefined);
  return peeked?.headerBlock ?? '';
}

/**
 * A mail past the reader's budget keeps its headers and its original. So does one past a limit,
 * unless it is `refusable`.
 */
export async function readOriginal(
  sealers: Sealers,
  original: Original,
  { refusable, ...options }: ReadOptions & { refusable: boolean },
): Promise<MailWithDigest> {
  const open = (): AsyncGenerator<Buffer> => sealers[0].readBlob(original.id);
  async function* headersAlone(): AsyncGenerator<Buffer> {
    yield Buffer.from(`${await headerBlockOf(open())}\n\n`, 'latin1');
  }
  const writers = new Semaphore(INBOUND.parallelWrites);
  const store = (id: string, content: Readable): Promise<unknown> =>
    writers.runExclusive(() => storePart(sealers, id, content));

  const job = { task: { read: options }, sizeBytes: original.sizeBytes, open, store };
  let read = await readInProcess(job).catch(refusable ? undefined : unlessRefused);
  if (!read) {
    const headers = await readInProcess({ ...job, sizeBytes: 0, open: headersAlone }).catch(
      unlessRefused,
    );
    const lost: Partial<ReadMail> = {
      attachments: [],
      attachedMails: [],
      digest: null,
      gist: undefined,
    };
    read = { ...(headers ?? unreadableMail(options)), ...lost, flaw: 'unreadable' };
  }
  const { digest, attachedMails, ...mail } = read;
  return {
    mail: { ...mail, original },
    digest: digest ?? (await contentDigest(await headerBlockOf(open()), open())),
    attachedMails,
  };
}

/** Nobody vouches for a mail whose signatures cannot be checked within the budget. */
export async function signersOf(
  sealer: MailSealer,
  { id, sizeBytes }: Original,
  keys: SigningKeys,
): Promise<string[]> {
  return (
    (await readInProcess({ task: { check: keys }, sizeBytes, open: () => sealer.readBlob(id) })) ??
    []
  );
}
