import { authorshipOf, withEnding } from '@beiratsakte/protocol';
import { toDay } from '../../i18n/format';
import type { Records } from '../../stores/slices/records';
import { partsOf } from '../documents/blobRef';
import type { SentMail } from '../mail/delivery';
import { Problem } from '../problem';
import { hasOriginal, sentFiles } from './chronicle';
import { sentAsEml, type Enclosure } from './eml';
import { writeIndexPage } from './indexPage';
import type { Job } from './job';
import { pathMaker } from './names';
import { readAhead } from './readAhead';
import { t } from './wording';
import { ZipWriter, type Write } from './zipWriter';

/** A document or mail that becomes a file of the archive. */
interface Source {
  id: string;
  folder: 'documents' | 'signatures' | 'received' | 'sent' | 'unsent';
  name: string;
  at: number;
  sizeBytes: number;
  read(): Promise<Uint8Array>;
}

const mailName = (at: number, subject: string): string => `${`${toDay(at)} ${subject}`.trim()}.eml`;

const sumOf = (parts: readonly { sizeBytes: number }[]): number =>
  parts.reduce((sum, { sizeBytes }) => sum + sizeBytes, 0);

const sentSize = ({ attachmentIds, body }: SentMail, { documents }: Records): number =>
  Math.ceil(1.37 * (body.length + sumOf(attachmentIds.flatMap((id) => documents.get(id) ?? []))));

/** About how much room the archive takes. */
export const archiveSize = (records: Records): number =>
  sumOf([
    ...records.documents.values(),
    ...[...records.inboundMails.values()].map(({ original }) => original),
    ...[...records.outboundMails.values()].map((mail) => ({ sizeBytes: sentSize(mail, records) })),
  ]);

function sentSource(job: Job, mail: SentMail): Source {
  const { records } = job.state;
  const at = mail.sentAt ?? mail.updatedAt;
  const name = mailName(at, mail.subject);
  const read = async (): Promise<Uint8Array> => {
    const files: Enclosure[] = [];
    for (const file of sentFiles(mail, records)) {
      await job.attempt(`${name}: ${file.name}`, async () => {
        const item = records.documents.get(file.id);
        if (!item) {
          throw new Problem('document_gone');
        }
        files.push({ name: file.name, mimeType: item.mimeType, bytes: await job.read(item) });
      });
    }
    return sentAsEml(mail, { name: job.board.name, address: job.board.inboundAddress }, at, files);
  };
  const folder = mail.state === 'sent' ? 'sent' : 'unsent';
  return { id: mail.id, folder, name, at, sizeBytes: sentSize(mail, records), read };
}

function sourcesOf(job: Job): Source[] {
  const { documents, inboundMails, outboundMails } = job.state.records;
  const files = [...documents.values()].map((item): Source => ({
    id: item.id,
    folder: item.kind === 'signature_image' ? 'signatures' : 'documents',
    name: withEnding(item.name, item.mimeType),
    at: item.uploadedAt,
    sizeBytes: item.sizeBytes,
    read: () => job.read(item),
  }));
  const received = [...inboundMails.values()]
    .filter((mail) => hasOriginal(job, mail))
    .flatMap((mail) => {
      const { at } = authorshipOf(mail);
      return partsOf({ ...mail, attachments: [] }).map((original): Source => ({
        id: mail.id,
        folder: 'received',
        name: mailName(at, mail.subject),
        at,
        sizeBytes: original.sizeBytes,
        read: () => job.read(original),
      }));
    });
  const sent = [...outboundMails.values()].map((mail) => sentSource(job, mail));
  return [...files, ...received, ...sent].sort((a, b) => a.at - b.at || (a.id < b.id ? -1 : 1));
}

export async function writeArchive(job: Job, sink: Write): Promise<void> {
  const zip = new ZipWriter(sink, job.pace);
  const sources = sourcesOf(job);
  const total = sources.length + job.state.records.topics.size;
  let done = 0;
  const step = (): void => job.onStep(++done, total);
  const pathFor = pathMaker();
  const paths = new Map<string, string>();

  await readAhead(
    sources,
    ({ name, read }) => job.attempt(name, read),
    async (bytes, { id, folder, name, at }) => {
      await job.pace();
      if (bytes) {
        const path = pathFor(t(`export:folders.${folder}`), name);
        await zip.add(path, at, bytes);
        paths.set(id, path);
      }
      step();
    },
    ({ sizeBytes }) => sizeBytes,
  );
  await zip.addText('index.html', job.startedAt, (write) =>
    writeIndexPage(job, paths, write, step),
  );
  await zip.finish();
}
