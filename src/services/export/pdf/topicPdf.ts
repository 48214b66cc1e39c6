import { viewerFor } from '@beiratsakte/protocol';
import i18next from 'i18next';
import { PDFDocument, type PDFImage } from 'pdf-lib';
import { formatDate, formatSize } from '../../../i18n/format';
import type { Item } from '../../../stores/slices/records';
import { jpegForPdf } from '../../documents/photosAsPdf';
import { Scratch } from '../../documents/scratch';
import { itemsLinkedTo, meetingKind } from '../../meetings/agenda';
import {
  asOf,
  happeningOf,
  historyOf,
  itemNumber,
  present,
  statusLine,
  taskLines,
  voteLine,
  type Happening,
} from '../chronicle';
import type { Job } from '../job';
import { t } from '../wording';
import { PHOTOS_IN_A_ROW, Pages, type Photo } from './pages';
import { embedTypefaces } from './typeface';

const DATE_COLUMN = 92;
const TASK_COLUMN = 16;
// Above 250 dpi at the largest size that a photo is printed in.
const PHOTO = { side: 1400, quality: 75 };

class TopicPrinter {
  /** By document id, numbered as they first appear. */
  private readonly attachments = new Map<string, Record<'label' | 'name' | 'when', string>>();

  constructor(
    private readonly job: Job,
    private readonly pdf: PDFDocument,
    private readonly pages: Pages,
  ) {}

  async print({ id, title, status }: Item<'topics'>, withNotes: boolean): Promise<void> {
    const { job, pages } = this;
    await pages.text(job.board.name, 'label');
    await pages.text(title, 'title');
    pages.skip(6);
    await pages.text(statusLine(status), 'strong');
    await pages.text(
      present(asOf(job), !withNotes && t('export:page.withoutNotes')).join(' · '),
      'quiet',
    );

    await this.section(t('export:page.tasks'), taskLines(job, id), ({ mark, text }) =>
      pages.text(text, 'body', TASK_COLUMN, mark),
    );
    await this.section(
      t('meetings:resolutions'),
      itemsLinkedTo(job.state.records, id).sort((a, b) =>
        a.meeting.date.localeCompare(b.meeting.date),
      ),
      ({ meeting, item, number }) =>
        this.entry({
          when: formatDate(meeting.date, 'date'),
          label: `${t(`meetings:${meetingKind(meeting)}.title`)} · ${itemNumber(meeting, number)}`,
          title: item.title,
          facts: [voteLine(job, item)],
          text: item.resolutionText ?? undefined,
          files: [],
        }),
    );
    const history = historyOf(job, id).filter(({ kind }) => withNotes || kind !== 'note');
    await this.section(t('export:page.history'), history, async (entry, at) => {
      await this.entry(await happeningOf(job, entry));
      job.onStep(at + 1, history.length + 1);
    });
    await this.section(
      t('export:page.attachments'),
      [...this.attachments],
      async ([fileId, file]) => {
        const item = job.state.records.documents.get(fileId);
        await pages.text(file.name, 'body', DATE_COLUMN, file.label);
        await pages.text(
          present(file.when, item && formatSize(item.sizeBytes)).join(' · '),
          'quiet',
          DATE_COLUMN,
        );
      },
    );
    await this.section(t('export:gaps.title'), job.gaps, async ({ name, reason }) => {
      await pages.text(name, 'body');
      await pages.text(reason, 'quiet');
    });
    pages.footers(`${job.board.name} · ${title}`, (page, all) =>
      t('export:page.number', { page, pages: all }),
    );
  }

  private async section<T>(
    heading: string,
    items: readonly T[],
    print: (item: T, at: number) => Promise<void>,
  ): Promise<void> {
    if (items.length > 0) {
      this.pages.skip(18);
      this.pages.need(120);
      await this.pages.text(heading, 'heading');
    }
    for (const [at, item] of items.entries()) {
      this.pages.skip(4);
      this.pages.need(30);
      await print(item, at);
    }
  }

  private async entry({
    when,
    label,
    title,
    facts,
    text,
    files,
  }: Omit<Happening, 'kind'>): Promise<void> {
    const { pages } = this;
    pages.skip(6);
    pages.need(text ? 90 : 36);
    pages.rule();
    pages.skip(3);
    await pages.text(label, 'label', DATE_COLUMN, when);
    if (title) {
      await pages.text(title, 'strong', DATE_COLUMN);
    }
    for (const fact of facts) {
      await pages.text(fact, 'quiet', DATE_COLUMN);
    }
    if (text) {
      pages.skip(4);
      await pages.text(text, 'body', DATE_COLUMN);
      pages.skip(files.length > 0 ? 6 : 0);
    }
    const fresh = files.filter(({ id }) => !this.attachments.has(id));
    for (const { id, name } of fresh) {
      const number = this.attachments.size + 1;
      this.attachments.set(id, { name, when, label: t('export:page.attachment', { number }) });
    }
    for (const { id, name } of files) {
      await pages.text(`${this.labelOf(id)}: ${name}`, 'quiet', DATE_COLUMN);
    }
    const photos: Photo[] = [];
    for (const { id } of fresh) {
      const image = await this.imageOf(id);
      if (image) {
        photos.push({ image, caption: this.labelOf(id) });
      }
    }
    while (photos.length > 0) {
      pages.photoRow(photos.splice(0, PHOTOS_IN_A_ROW), DATE_COLUMN);
    }
  }

  private labelOf(documentId: string): string {
    return this.attachments.get(documentId)?.label ?? '';
  }

  private async imageOf(documentId: string): Promise<PDFImage | null> {
    const { job } = this;
    const item = job.state.records.documents.get(documentId);
    if (!item || viewerFor(item.mimeType) !== 'image') {
      return null;
    }
    await job.pace();
    return job.attempt(item.name, async () => {
      const scratch = new Scratch(job.context);
      const file = { mimeType: item.mimeType, bytes: await job.read(item) };
      return scratch.during(file, async (path) =>
        this.pdf.embedJpg(await jpegForPdf(path, PHOTO, job.context.platform.media, scratch)),
      );
    });
  }
}

export async function topicAsPdf(
  job: Job,
  topic: Item<'topics'>,
  withNotes: boolean,
): Promise<Uint8Array> {
  const pdf = await PDFDocument.create();
  pdf.setTitle(topic.title);
  pdf.setCreator('Beiratsakte');
  pdf.setLanguage(i18next.language);
  const pages = new Pages(pdf, await embedTypefaces(pdf, job.context.platform), job.pace);
  await new TopicPrinter(job, pdf, pages).print(topic, withNotes);
  return pdf.save();
}
