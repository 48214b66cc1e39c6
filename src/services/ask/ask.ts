import { LIMITS, QuestionText, ROUTES, randomId, type AskStatus } from '@beiratsakte/protocol';
import type { CaseFileContext } from '../context';
import { logFailure } from '../failureLog';
import { Problem } from '../problem';
import { excerptOf, type Excerpt } from '../search/finding/excerpt';
import type { Passage } from '../search/finding/passages';
import { gapsOf } from '../search/gaps';
import type { Search } from '../search/search';
import type { Source } from '../search/sources';
import { whenAborted } from '../tasking/abort';
import { checkStatements } from './quotes';
import type { Citation, SavedQuestion } from './savedQuestion';

const QUESTIONS = 'ask/questions/';
const AGREED = 'ask/agreed';

export interface AskOptions {
  signal?: AbortSignal;
  /** Asked before anything leaves the phone, until the member has once said yes. */
  agreeToSend(): Promise<boolean>;
}

type Result = Pick<SavedQuestion, 'statements' | 'citations'>;

function cite({ source, page }: Passage<Source>, excerpt: Excerpt, quote: string): Citation {
  const { kind, id, name, at, paged, outcome, stamp } = source;
  const citation = { source: { kind, id, name, at, paged, outcome }, page, excerpt, quote };
  return kind === 'agendaItem' ? { ...citation, stamp } : citation;
}

function suggest(passages: Passage<Source>[]): Result {
  const citations = passages.map((passage) => {
    const excerpt = passage.excerpt();
    return cite(passage, excerpt, excerpt.join(''));
  });
  return { statements: [], citations };
}

const unlessAborted = <T>(work: Promise<T>, signal?: AbortSignal): Promise<T> =>
  new Promise((resolve, reject) => {
    const release = signal && whenAborted(signal, () => reject(new Problem('cancelled')));
    work.then(resolve, reject).finally(release);
  });

export class Ask {
  private readonly loading: Promise<void>;

  constructor(
    private readonly context: CaseFileContext,
    private readonly search: Search,
  ) {
    this.loading = this.load().catch(() => context.store.set({ questions: [] }));
  }

  /** Learns whether a model answers, and how many questions are left today. */
  async refresh(signal?: AbortSignal): Promise<AskStatus> {
    const askStatus = await this.context.api.call(ROUTES.askStatus, {}, { signal });
    this.context.store.set({ askStatus });
    return askStatus;
  }

  /** Resolves with the saved question. A failure stores nothing. */
  async ask(typed: string, options: AskOptions): Promise<SavedQuestion> {
    const { store, platform } = this.context;
    const text = QuestionText.parse(typed);
    const { model } = await this.refresh(options.signal);
    const passages = await unlessAborted(this.search.passages(text), options.signal);
    const { records, abandonedDocuments } = store.get();
    const unread = gapsOf(records.documents, abandonedDocuments).length;
    const result =
      model && passages.length > 0
        ? await this.answer(text, passages, model, options)
        : suggest(passages);
    return this.keep({ id: randomId(), text, askedAt: platform.now(), unread, ...result });
  }

  async remove(id: string): Promise<void> {
    const { store, vault } = this.context;
    await vault.remove(QUESTIONS + id);
    store.set({ questions: (store.get().questions ?? []).filter((saved) => saved.id !== id) });
  }

  private async answer(
    question: string,
    passages: Passage<Source>[],
    model: NonNullable<AskStatus['model']>,
    { signal, agreeToSend }: AskOptions,
  ): Promise<Result> {
    const { api, store, vault } = this.context;
    if (!(await vault.get<boolean>(AGREED))) {
      if (!(await agreeToSend())) {
        throw new Problem('cancelled');
      }
      await vault.set(AGREED, true).catch(logFailure('ask.storeConsent'));
    }
    const reply = await api.call(
      ROUTES.ask,
      { body: { question, passages: passages.map(({ text }) => text) } },
      { signal, timeoutMs: model.timeoutMs + LIMITS.requestTimeoutMs },
    );
    store.set({ askStatus: { model, questionsLeft: reply.questionsLeft } });
    const { statements, quotes } = checkStatements(reply.statements, passages);
    const citations = quotes.map(({ passage, range }) => {
      const excerpt = excerptOf(passage.text, [range]);
      return cite(passage, excerpt, excerpt[1] ?? '');
    });
    return { statements, citations };
  }

  private async keep(question: SavedQuestion): Promise<SavedQuestion> {
    const { store, vault } = this.context;
    await this.loading;
    await vault.set(QUESTIONS + question.id, question);
    store.set({ questions: [question, ...(store.get().questions ?? [])] });
    return question;
  }

  private async load(): Promise<void> {
    const { store, vault } = this.context;
    const names = await vault.names(QUESTIONS);
    const saved = await Promise.all(names.map((name) => vault.get<SavedQuestion>(name)));
    store.set({
      questions: saved.filter((each) => each !== null).sort((a, b) => b.askedAt - a.askedAt),
    });
  }
}
