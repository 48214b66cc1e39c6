import { LIMITS } from '@beiratsakte/protocol';
import type { Progress } from '../../../stores/slices/ask';
import type { Item } from '../../../stores/slices/records';
import type { CaseFileContext } from '../../context';
import type { DocumentText } from '../../documents/documentTexts';
import type { Documents } from '../../documents/documents';
import { Problem } from '../../problem';
import { RecognitionFailed } from '../../recognition/pageLink';
import type { Recogniser } from '../../recognition/recogniser';
import { abandon, type DocumentJob } from './documentQueue';
import { isGarbled } from './letters';
import { tidyLines } from './pageLayout';
import { documentText, hasText } from './pageTexts';
import { EDITION, isOutdated, waitingPagesOf } from './readers';

/** After so many pages the text is synced, and other documents get their turn. */
const PAGES_A_TURN = 6;
/** The system may end the hidden page through no fault of the file. */
const MOST_FAILURES = 2;
/** A page's own text is exact, so it gives way only to clearly more. */
const GAIN = { factor: 1.3, characters: 10 };

/** By page number, as `Recogniser.textOf` gives it. */
type Recognised = Record<number, string | null>;

const PHOTO: DocumentText = { pages: [''], waitingPages: [1], edition: EDITION };

export function withRecognised(text: DocumentText, found: Recognised): DocumentText {
  const pages = [...text.pages];
  const recognisedPages = [...(text.recognisedPages ?? [])];
  const unreadPages = [...(text.unreadPages ?? [])];
  const waitingPages: number[] = [];
  let room = pages.reduce<number>((left, page) => left - page.length, LIMITS.textIndex);
  for (const number of text.waitingPages ?? []) {
    if (found[number] === undefined) {
      waitingPages.push(number);
      continue;
    }
    const [own, seen] = [pages[number - 1] ?? '', tidyLines(found[number] ?? '')];
    const usable = hasText(own) && !isGarbled(own);
    const enough = usable ? own.length * GAIN.factor + GAIN.characters : 0;
    if (seen.length > enough && seen.length <= room) {
      pages[number - 1] = seen;
      room -= seen.length;
      recognisedPages.push(number);
    } else if (found[number] === null || seen.length > enough) {
      unreadPages.push(number);
    }
  }
  const read = { problem: undefined, ...documentText(pages, !!text.partial) };
  return { ...text, ...read, waitingPages, recognisedPages, unreadPages };
}

/** Recognises the text of scanned pages and photos. Each page is kept as soon as it is read. */
export class ScanReader implements DocumentJob {
  constructor(
    private readonly context: CaseFileContext,
    private readonly documents: Documents,
    private readonly recogniser: Recogniser,
  ) {}

  left(item: Item<'documents'>): number {
    return this.recogniser.isAvailable && !isOutdated(item) ? waitingPagesOf(item).length : 0;
  }

  onProgress(progress: Progress | null): void {
    const { store } = this.context;
    if (!progress && store.get().recognitionProgress) {
      store.set({ recognitionProgress: null });
    }
  }

  async run(item: Item<'documents'>): Promise<void> {
    const { store, vault } = this.context;
    const mark = `search/recognised/${item.id}`;
    const found = (await vault.get<Recognised>(mark)) ?? {};
    const turn = waitingPagesOf(item).slice(0, PAGES_A_TURN);
    const total = item.textIndex?.pageCount ?? 1;
    for (const page of turn.filter((number) => found[number] === undefined)) {
      store.set({ recognitionProgress: { documentId: item.id, done: page - 1, total } });
      const text = await this.recognise(item, page);
      if (text === undefined) {
        abandon(this.context, item.id);
        break;
      }
      found[page] = text;
      await vault.set(mark, found);
    }
    await this.publish(item.id, found);
    await vault.remove(mark);
  }

  /** Undefined where this phone cannot do it. */
  private async recognise(
    { id, mimeType }: Item<'documents'>,
    page: number,
  ): Promise<string | null | undefined> {
    const file = { id, mimeType, read: () => this.documents.read(id) };
    for (let failures = 0; failures < MOST_FAILURES; failures++) {
      try {
        return await this.recogniser.textOf(file, page);
      } catch (error) {
        if (!(error instanceof RecognitionFailed)) {
          throw error;
        }
      }
    }
    return undefined;
  }

  /** Builds on the text as it is now, to which another phone may have added. */
  private async publish(id: string, found: Recognised): Promise<void> {
    const { store, user } = this.context;
    const item = store.get().records.documents.get(id);
    if (!item || waitingPagesOf(item).every((page) => found[page] === undefined)) {
      return;
    }
    const pages = await this.documents.texts.fetchPages(item);
    if (!pages) {
      throw new Problem('blob_missing');
    }
    const text = item.textIndex ? { ...item.textIndex, pages: [...pages] } : PHOTO;
    await this.documents.texts.save(id, { ...withRecognised(text, found), readBy: user.id });
  }
}
