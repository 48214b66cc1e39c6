import type { Inquiry, QuotePlace, TitledPassage } from './inquiry';
import { strengthsIn } from './keywords';
import { sectionsOf, wordingOf, type Section } from './sections';
import { isFragment } from './sentences';
import { factsIn, signalsAnswer, soughtBy } from './sought';

/** What a keyword counts that stands only in the title, or elsewhere in the passage. */
const SHARE = { title: 0.7, passage: 0.4 };

/** What can be said of some words without a model. */
export interface Cues {
  place: QuotePlace;
  /** Behind its source's title, as the model is given it. */
  wording: string;
  /** How strongly each keyword stands in or around it. */
  strengths: number[];
  /** Their sum, as a share of the question's keywords. */
  coverage: number;
  /** The facts in it of the kind that is asked for. */
  facts: string[];
  /** It is worded as a reason, a rule or a state of things, and one is asked for. */
  signalled: boolean;
  /** A question, or a mere heading. */
  statesNothing: boolean;
}

export interface Candidate extends Cues {
  passage: TitledPassage;
  sentences: Cues[];
  /** The rarity of the rarest essential keyword that stands nowhere in its passage. */
  missed: number;
}

const sum = (values: number[]): number => values.reduce((total, value) => total + value, 0);

export function candidatesOf({ question, passages, keywords }: Inquiry): Candidate[] {
  const sought = soughtBy(question);
  const whole = sum(keywords.map(({ weight }) => weight)) || 1;
  return passages.flatMap((passage, index) => {
    const { title, text } = passage;
    const inPassage = strengthsIn(text, keywords);
    const around = strengthsIn(title, keywords).map((strength, at) =>
      Math.max(SHARE.title * strength, SHARE.passage * (inPassage[at] ?? 0)),
    );
    const missed = Math.max(
      0,
      ...keywords.map(({ weight, essential }, at) => (around[at] || !essential ? 0 : weight)),
    );
    const cuesOf = (section: Section): Cues => {
      const [start, end] = [section[0].range[0], section.at(-1)?.range[1] ?? 0];
      const [own, words] = [text.slice(start, end), wordingOf(text, section)];
      const strengths = strengthsIn(words, keywords).map((strength, at) =>
        Math.max(strength, around[at] ?? 0),
      );
      const facts = sought ? factsIn(own, sought).map((range) => own.slice(...range)) : [];
      const names =
        facts.length > 0 && sought !== 'money' && sought !== 'number' && sought !== 'time';
      return {
        place: { passage: index + 1, start, end },
        wording: title ? `${title}: ${words}` : words,
        strengths,
        coverage: sum(strengths) / whole,
        facts,
        signalled: !sought && signalsAnswer(question, own),
        statesNothing: section.every(
          (each) => text[each.range[1] - 1] === '?' || (isFragment(text, each) && !names),
        ),
      };
    };
    return sectionsOf(text).map((section) => ({
      ...cuesOf(section),
      passage,
      missed,
      sentences: section.map((sentence) => cuesOf([sentence])),
    }));
  });
}
