import { LIMITS } from '../limits';
import { candidatesOf, type Candidate, type Cues } from './candidates';
import type { Inquiry, QuotePlace } from './inquiry';
import { asksForLatest, soughtBy } from './sought';
import { quoteAround } from './surround';

/** How well a text answers a question: below -5 not at all, above 0 probably. */
export type Scorer = (question: string, text: string) => Promise<number>;

/** The model reads this many sections, and the sentences of the best few. */
const SECTIONS_READ = 16;
const SECTIONS_REFINED = 4;
/** In points of the model's score. */
const WORTH = {
  coverage: 5,
  fact: 2,
  statesNothing: -3,
  place: -0.1,
  missed: -0.4,
  recorded: 1.5,
  latest: 2,
};
/** Without a model, keywords have to carry more. */
const COVERAGE_ALONE = 14;
const SENTENCE_SHARE = 0.25;
/** Below this, the best quote is no answer. */
const LEAST_SCORE = { withModel: -4.2, alone: 2, moreWithoutMatter: 2.5 };
/** Further quotes may lie this far below the best, and a newer one that says the same fact this far. */
const MARGIN = { further: 7, sameFact: 3 };
const OUTDATED_AFTER_MS = 90 * 24 * 3_600_000;

interface Ranked {
  candidate: Candidate;
  core: Cues;
  score: number;
}

const bestFirst = <T extends { score: number }>(items: T[]): T[] =>
  items.sort((a, b) => b.score - a.score);
const timeOf = ({ passage }: Candidate): number => Date.parse(passage.day ?? '');

const cueScore = ({ coverage, facts, statesNothing }: Cues, coverageWorth: number): number =>
  coverageWorth * coverage +
  (facts.length > 0 ? WORTH.fact : 0) +
  (statesNothing ? WORTH.statesNothing : 0);

/** By keywords and kind of fact alone, each with its most promising sentence. */
function rankByCues(inquiry: Inquiry): Ranked[] {
  const days = [...new Set(inquiry.passages.map(({ day }) => day ?? ''))].sort();
  const newness = asksForLatest(inquiry.question) ? WORTH.latest / days.length : 0;
  const lacksFact = soughtBy(inquiry.question) ? -WORTH.fact : 0;
  return bestFirst(
    candidatesOf(inquiry).map((candidate) => {
      const { passage, place, missed, sentences } = candidate;
      const [best] = bestFirst(
        sentences.map((core) => ({ core, score: cueScore(core, COVERAGE_ALONE) })),
      );
      const ofSource =
        WORTH.place * place.passage +
        WORTH.missed * missed +
        (passage.recorded ? WORTH.recorded : 0) +
        newness * days.indexOf(passage.day ?? '');
      return {
        candidate,
        core: best?.core ?? candidate,
        score: lacksFact + ofSource + cueScore(candidate, COVERAGE_ALONE),
      };
    }),
  );
}

async function rankByModel(
  byCues: Ranked[],
  read: (text: string) => Promise<number>,
): Promise<Ranked[]> {
  const ranked: (Ranked & { read: number })[] = [];
  for (const entry of byCues.slice(0, SECTIONS_READ)) {
    const { wording, coverage } = entry.candidate;
    const score = await read(wording);
    ranked.push({
      ...entry,
      read: score,
      score: score + entry.score + (WORTH.coverage - COVERAGE_ALONE) * coverage,
    });
  }
  const best = bestFirst(ranked).splice(0, SECTIONS_REFINED);
  for (const entry of best.filter(({ candidate }) => candidate.sentences.length > 1)) {
    const sentences = [];
    for (const core of entry.candidate.sentences.filter(({ statesNothing }) => !statesNothing)) {
      const score = await read(core.wording);
      sentences.push({ core, read: score, score: score + cueScore(core, WORTH.coverage) });
    }
    const [sentence = entry] = bestFirst(sentences);
    entry.core = sentence.core;
    entry.score += SENTENCE_SHARE * (sentence.read - entry.read);
  }
  return [...bestFirst(best), ...ranked];
}

/** Leaves out what an earlier quote shows already, there or in a copy. */
function distinct(ranked: Ranked[]): Ranked[] {
  const shown: string[] = [];
  return ranked.filter(({ candidate: { passage }, core: { place } }) => {
    const words = passage.text.slice(place.start, place.end);
    const [range] = quoteAround(passage.text, [place.start, place.end])?.ranges ?? [];
    return (
      range &&
      !shown.some((other) => other.includes(words)) &&
      shown.push(passage.text.slice(...range))
    );
  });
}

/** The newest source that gives another figure or date for the very same matter. */
function successorOf(best: Ranked, others: Ranked[]): Ranked | undefined {
  return others
    .filter(({ score }) => score > best.score - MARGIN.sameFact)
    .filter(({ core }) => core.coverage >= 0.9 * best.core.coverage && core.facts.length > 0)
    .filter(({ candidate }) => timeOf(candidate) > timeOf(best.candidate) + OUTDATED_AFTER_MS)
    .sort((a, b) => timeOf(b.candidate) - timeOf(a.candidate))[0];
}

/** Whether no passage has any word for one of the things asked about. */
const lacksItsMatter = ({ keywords }: Inquiry): boolean =>
  keywords.some(({ essential, words }) => essential && words.length === 0);

/** One to three places that answer the question, or none. The phone runs it without a scorer. */
export async function chooseQuotes(inquiry: Inquiry, scorer?: Scorer): Promise<QuotePlace[]> {
  const byCues = rankByCues(inquiry);
  const ranked = scorer
    ? await rankByModel(byCues, (text) => scorer(inquiry.question, text))
    : byCues.slice(0, SECTIONS_READ);
  const [best, ...others] = distinct(ranked);
  if (
    !best ||
    best.score <
      LEAST_SCORE[scorer ? 'withModel' : 'alone'] +
        (lacksItsMatter(inquiry) ? LEAST_SCORE.moreWithoutMatter : 0)
  ) {
    return [];
  }
  const namesYear = /\b(19|20)\d\d\b/.test(inquiry.question);
  const first = (!namesYear && successorOf(best, others)) || best;
  return [
    ...new Set([first, best, ...others.filter(({ score }) => score > best.score - MARGIN.further)]),
  ]
    .slice(0, LIMITS.quotes)
    .map(({ core }) => core.place);
}

export function bestOfEachPassage(inquiry: Inquiry): QuotePlace[] {
  const seen = new Set<number>();
  return rankByCues(inquiry)
    .map(({ core }) => core.place)
    .filter(({ passage }) => !seen.has(passage) && seen.add(passage));
}
