import { LIMITS, type Keyword } from '@beiratsakte/protocol';
import type { Records } from '../../stores/slices/records';
import type { CaseFileContext } from '../context';
import type { Documents } from '../documents/documents';
import { isAuthentic } from '../mail/filing';
import type { Mail } from '../mail/mail';
import { logFailure } from '../failureLog';
import { ignore } from '../problem';
import type { Sync } from '../sync/sync';
import { whenAborted } from '../tasking/abort';
import type { PersistentTask } from '../tasking/persistentTask';
import { findHits, type Hit } from './finding/hits';
import { keywordsIn } from './finding/keywords';
import { findPassages, type Passage } from './finding/passages';
import type { PageLoader } from './index/textIndex';
import { IndexKeeper } from './indexKeeper';
import { startReading } from './reading/reading';
import { findSource, type Source, type SourceKind } from './sources';

const QUIET_MS = 3_000;
const READING_WAIT_MS = 20_000;
const FETCHING_WAIT_MS = 2_000;

const settledWithin = (ms: number, ...works: Promise<unknown>[]): Promise<void> =>
  new Promise((resolve) => {
    const limit = setTimeout(resolve, ms);
    Promise.allSettled(works).then(() => resolve(clearTimeout(limit)));
  });

/** Searches the whole case file on the device. */
export class Search {
  private readonly keeper: IndexKeeper;
  private readonly reading: PersistentTask;

  constructor(
    private readonly context: CaseFileContext,
    sync: Sync,
    private readonly documents: Documents,
    private readonly mail: Mail,
  ) {
    this.keeper = new IndexKeeper(context, this.pagesOf);
    this.reading = startReading(context, sync, documents);

    // A query updates the index itself. This does it ahead, once launch or a pull is over.
    let quiet: ReturnType<typeof setTimeout> | undefined;
    whenAborted(context.signal, () => clearTimeout(quiet));
    context.store.subscribe(({ records, loaded }, before) => {
      if (loaded && (records !== before.records || !before.loaded)) {
        clearTimeout(quiet);
        quiet = setTimeout(() => this.catchUp().catch(logFailure('search.catchUp')), QUIET_MS);
      }
    });
  }

  /** A source's text. A mail's attached messages are its further pages. */
  readonly pagesOf: PageLoader<Pick<Source, 'kind' | 'id' | 'pages'>> = async ({
    kind,
    id,
    pages,
  }) => {
    if (kind === 'mailIn') {
      const mail = await this.mail.open(id).catch(() => null);
      return mail && [mail, ...(mail.enclosed ?? [])].map(({ body }) => body);
    }
    const document = kind === 'document' && this.context.store.get().records.documents.get(id);
    return document ? this.documents.texts.pagesOf(document) : (pages ?? null);
  };

  /** Reads the documents that are due, indexes what is new and saves the index. */
  async catchUp(): Promise<void> {
    await this.reading.run();
    await this.documents.texts.fetching.run().catch(logFailure('search.fetchTexts'));
    await this.keeper.save();
  }

  /** Opens the index while the member is still typing. */
  warmUp(): void {
    if (this.context.store.get().loaded) {
      this.keeper.use(ignore).catch(logFailure('search.warmUp'));
    }
  }

  async find(query: string): Promise<Hit<Source>[]> {
    await settledWithin(FETCHING_WAIT_MS, this.documents.texts.fetching.run());
    return this.keeper.use((index, records) =>
      findHits<Source>(
        index,
        query.slice(0, LIMITS.question),
        (key) => this.sourceOf(records, key),
        this.pagesOf,
      ),
    );
  }

  /** What may be cited or sent to the model: nothing that failed its checks or was never sent. */
  async passages(question: string): Promise<Passage<Source>[]> {
    // A question often follows the very upload that it is about.
    await settledWithin(READING_WAIT_MS, this.reading.run(), this.documents.texts.fetching.run());
    return this.keeper.use((index, records) =>
      findPassages<Source>(
        index,
        question,
        (key) => {
          const source = this.sourceOf(records, key);
          return source?.unverifiable || source?.uncitable ? undefined : source;
        },
        this.pagesOf,
      ),
    );
  }

  keywords(question: string, texts: string[]): Promise<Keyword[]> {
    return this.keeper.use((index) => keywordsIn(index, question, texts));
  }

  private sourceOf(records: Records, key: string): Source | undefined {
    const [kind, id] = key.split('/') as [SourceKind, string];
    const source = findSource(records, kind, id);
    const mail = kind === 'mailIn' && records.inboundMails.get(id);
    const swapped = mail && !isAuthentic(mail, this.context.store.get().filings.get(id));
    return source && swapped ? { ...source, unverifiable: true } : source;
  }
}
