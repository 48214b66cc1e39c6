import { LIMITS } from '../limits';
import { candidatesOf, type Candidate, type Cues } from './candidates';
import type { Inquiry, QuotePlace } from './inquiry';
import { asksForLatest, soughtBy } from './sought';
import { quoteAround } from './surround';

/** How well a text answers a question: below -5 not at all, above 0 probably. */
export type Scorer = (question: string, text: string) => Promise<number>;

/** The model reads this many sections, and the sentences of the best few. */
const SECTIONS_READ = 14;
const SECTIONS_REFINED = 4;
/** In points of the model's score. */
const WORTH = {
  coverage: 5,
  fact: 3.5,
  signal: 1.5,
  statesNothing: -2,
  place: -0.1,
  missed: -0.1,
  recorded: 1.5,
  latest: 2,
};
/** Without a model, keywords have to carry more. */
const COVERAGE_ALONE = 14;
const SENTENCE_SHARE = 0.25;
/** Below this, the best quote is no answer. */
const LEAST_SCORE = { withModel: -8, alone: -2 };
/** What raises that bar. An amount, date or name is easier to recognise than a reason or a rule. */
const DOUBT = { seeksFact: 6, lacksFact: 3.5, lacksMatter: 3, missed: 0.9 };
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

const cueScore = (
  { coverage, facts, signalled, statesNothing }: Cues,
  coverageWorth: number,
): number =>
  coverageWorth * coverage +
  (facts.length > 0 ? WORTH.fact : 0) +
  (signalled ? WORTH.signal : 0) +
  (statesNothing ? WORTH.statesNothing : 0);

/** By keywords and kind of fact alone, each with its most promising sentence. */
function rankByCues(inquiry: Inquiry): Ranked[] {
  const days = [...new Set(inquiry.passages.map(({ day }) => day ?? ''))].sort();
  const newness = asksForLatest(inquiry.question) ? WORTH.latest / days.length : 0;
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
        score: ofSource + cueScore(candidate, COVERAGE_ALONE),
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

/** Each keyword of the other, be it as a synonym or in a compound. */
const saysAllOf = ({ strengths }: Cues, other: Cues): boolean =>
  other.strengths.every((strength, at) => (strengths[at] ?? 0) >= strength / 2);

/** The newest source that gives another figure or date for the very same matter. */
function successorOf(best: Ranked, others: Ranked[]): Ranked | undefined {
  return others
    .filter(({ score }) => score > best.score - MARGIN.sameFact)
    .filter(({ core }) => core.facts.length > 0 && saysAllOf(core, best.core))
    .filter(({ candidate }) => timeOf(candidate) > timeOf(best.candidate) + OUTDATED_AFTER_MS)
    .sort((a, b) => timeOf(b.candidate) - timeOf(a.candidate))[0];
}

function doubtAbout({ candidate }: Ranked, { question, keywords }: Inquiry): number {
  // No passage has any word for one of the things asked about.
  const lacksMatter = keywords.some(({ essential, words }) => essential && words.length === 0);
  const seeksFact = !!soughtBy(question);
  return (
    (seeksFact ? DOUBT.seeksFact : 0) +
    (seeksFact && candidate.facts.length === 0 ? DOUBT.lacksFact : 0) +
    (lacksMatter ? DOUBT.lacksMatter : 0) +
    DOUBT.missed * candidate.missed
  );
}

/** One to three places that answer the question, or none. The phone runs it without a scorer. */
export async function chooseQuotes(inquiry: Inquiry, scorer?: Scorer): Promise<QuotePlace[]> {
  const byCues = rankByCues(inquiry);
  const ranked = scorer
    ? await rankByModel(byCues, (text) => scorer(inquiry.question, text))
    : byCues.slice(0, SECTIONS_READ);
  const [best, ...others] = distinct(ranked);
  const least = LEAST_SCORE[scorer ? 'withModel' : 'alone'];
  if (!best || best.score < least + doubtAbout(best, inquiry)) {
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
