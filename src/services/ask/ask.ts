import {
  LIMITS,
  QuestionText,
  ROUTES,
  bestOfEachPassage,
  chooseQuotes,
  randomId,
  strengthsIn,
} from '@beiratsakte/protocol';
import type { AskStatus, Inquiry, QuotePlace, RouteReply } from '@beiratsakte/protocol';
import { format } from 'date-fns/format';
import type { CaseFileContext } from '../context';
import { logFailure } from '../failureLog';
import { Problem } from '../problem';
import type { Passage } from '../search/finding/passages';
import { gapsOf, type Gap } from '../search/gaps';
import { contentWords } from '../search/german/words';
import type { Search } from '../search/search';
import type { Source } from '../search/sources';
import { whenAborted } from '../tasking/abort';
import { cite } from './citations';
import { datelineOf } from './dateline';
import { checkStatements } from './quotes';
import type { Citation, SavedQuestion } from './savedQuestion';
import type { SavedQuestions } from './savedQuestions';

const AGREED = 'ask/agreed';

export interface AskOptions {
  signal?: AbortSignal;
  /** Asked before anything leaves the phone, until the member has once said yes. */
  agreeToSend(): Promise<boolean>;
}

type Reply = Omit<RouteReply<typeof ROUTES.ask>, 'questionsLeft'>;
type Result = Pick<SavedQuestion, 'statements' | 'citations' | 'further'>;

function resultOf(reply: Reply, passages: Passage<Source>[], inquiry: Inquiry): Result {
  const citeAll = (places: QuotePlace[]): Citation[] =>
    places.flatMap(({ passage: number, start, end }) => {
      const passage = passages[number - 1];
      return (passage && cite(passage, [start, end], inquiry)) ?? [];
    });
  const { statements, quotes } = checkStatements(reply.statements, passages);
  const worded = quotes.map(({ passage, range: [start, end] }) => ({
    passage: passages.indexOf(passage) + 1,
    start,
    end,
  }));
  const chosen = worded.length > 0 ? worded : reply.quotes.slice(0, LIMITS.quotes);
  const rest = bestOfEachPassage(inquiry).filter(
    (place) => !chosen.some(({ passage }) => passage === place.passage),
  );
  return { statements, citations: citeAll(chosen), further: citeAll(rest) };
}

const unlessAborted = <T>(work: Promise<T>, signal?: AbortSignal): Promise<T> =>
  new Promise((resolve, reject) => {
    const release = signal && whenAborted(signal, () => reject(new Problem('cancelled')));
    work.then(resolve, reject).finally(release);
  });

export class Ask {
  constructor(
    private readonly context: CaseFileContext,
    private readonly search: Search,
    private readonly saved: SavedQuestions,
  ) {}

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
    const passages = await unlessAborted(this.datedPassages(text), options.signal);
    const inquiry = await this.inquiryOf(text, passages);
    const { records, abandonedDocuments } = store.get();
    const gaps = gapsOf(records.documents, abandonedDocuments);
    const reply =
      model && passages.length > 0
        ? await this.send(inquiry, model, options)
        : { statements: [], quotes: await chooseQuotes(inquiry) };
    return this.saved.keep({
      ...resultOf(reply, passages, inquiry),
      id: randomId(),
      text,
      askedAt: platform.now(),
      unread: gaps.length,
      fittingUnread: await this.fitting(text, gaps),
    });
  }

  remove(id: string): Promise<void> {
    return this.saved.remove(id);
  }

  private async datedPassages(question: string): Promise<Passage<Source>[]> {
    const dated = async (passage: Passage<Source>): Promise<Passage<Source>> => {
      const { source } = passage;
      const at = source.undated && datelineOf((await this.search.pagesOf(source))?.[0] ?? '');
      return at ? { ...passage, source: { ...source, at, undated: false } } : passage;
    };
    return Promise.all((await this.search.passages(question)).map(dated));
  }

  private async inquiryOf(question: string, found: Passage<Source>[]): Promise<Inquiry> {
    const passages = found.map(({ title, text, source: { at, undated, outcome = 'pending' } }) => ({
      title,
      text,
      day: undated ? undefined : typeof at === 'string' ? at : format(at, 'yyyy-MM-dd'),
      recorded: outcome !== 'pending',
    }));
    const texts = passages.flatMap(({ title, text }) => [title, text]);
    return { question, passages, keywords: await this.search.keywords(question, texts) };
  }

  /** Those whose name holds a good part of what is asked about. */
  private async fitting(question: string, gaps: Gap[]): Promise<SavedQuestion['fittingUnread']> {
    const keywords =
      gaps.length > 0
        ? await this.search.keywords(
            question,
            gaps.map(({ name }) => name),
          )
        : [];
    // A synonym alone is too weak a reason to name a file.
    const stems = contentWords(question).map(({ term }) => term);
    const isAsked = (word: string): boolean =>
      contentWords(word).some(({ term }) =>
        stems.some((stem) => term.includes(stem) || stem.includes(term)),
      );
    const rarest = Math.max(...keywords.map(({ weight }) => weight));
    return gaps
      .filter(({ name }) =>
        strengthsIn(name, keywords).some(
          (strength, at) =>
            strength > rarest / 3 && keywords[at]?.words.some(([word]) => isAsked(word)),
        ),
      )
      .slice(0, LIMITS.quotes)
      .map(({ id, name }) => ({ id, name }));
  }

  private async send(
    inquiry: Inquiry,
    model: NonNullable<AskStatus['model']>,
    { signal, agreeToSend }: AskOptions,
  ): Promise<Reply> {
    const { api, store, vault } = this.context;
    if (!(await vault.get<boolean>(AGREED))) {
      if (!(await agreeToSend())) {
        throw new Problem('cancelled');
      }
      await vault.set(AGREED, true).catch(logFailure('ask.storeConsent'));
    }
    const reply = await api.call(
      ROUTES.ask,
      { body: inquiry },
      { signal, timeoutMs: model.timeoutMs + LIMITS.requestTimeoutMs },
    );
    store.set({ askStatus: { model, questionsLeft: reply.questionsLeft } });
    return reply;
  }
}
