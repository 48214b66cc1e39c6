import { z } from 'zod';
import { LIMITS } from '../limits';

/** A word, a euro sign, or a number such as 1.234,56. Ranges run faster than `\p{L}`. */
export const WORD =
  /[a-zA-Z\u00adÀ-ÖØ-öø-\u1fffﬀ-ﬆ]+|€|(?:\d{1,3}(?:\.\d{3})+(?!\d)|\d+)(?:,\d+)?/g;

export const MOST_KEYWORDS = 40;
export const MOST_WORDINGS = 60;

const Weight = z.number().min(0).max(100);

/** One thing that a question asks about: how rare it is, and what each word that says it counts. */
export const Keyword = z.object({
  weight: Weight,
  /** The usual words for it are known, so a text without any of them is about something else. */
  essential: z.boolean().optional(),
  words: z.array(z.tuple([z.string().max(LIMITS.passageText), Weight])).max(MOST_WORDINGS),
});
export type Keyword = z.infer<typeof Keyword>;

/** How strongly a text says each keyword. */
export function strengthsIn(text: string, keywords: readonly Keyword[]): number[] {
  const present = new Set(text.match(WORD));
  return keywords.map(({ words }) =>
    Math.max(0, ...words.map(([word, worth]) => (present.has(word) ? worth : 0))),
  );
}
