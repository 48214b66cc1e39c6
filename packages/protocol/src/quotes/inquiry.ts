import { z } from 'zod';
import { LIMITS } from '../limits';
import { Counter, Day, line } from '../values';
import { Keyword, MOST_KEYWORDS } from './keywords';

export const QuestionText = line(LIMITS.question);

const PassageText = z.string().min(1).max(LIMITS.passageText);

const TitledPassage = z
  .object({
    title: z.string(),
    text: PassageText,
    /** When its source was written, where that is known. */
    day: Day.optional(),
    /** Its source is a resolution that the board has recorded. */
    recorded: z.boolean().optional(),
  })
  .refine(({ title, text }) => title.length + text.length <= LIMITS.passageText);
export type TitledPassage = z.infer<typeof TitledPassage>;

export const Inquiry = z.object({
  question: QuestionText,
  /** Best first. */
  passages: z
    .array(TitledPassage.or(PassageText.transform((text): TitledPassage => ({ title: '', text }))))
    .min(1)
    .max(LIMITS.passages),
  keywords: z.array(Keyword).max(MOST_KEYWORDS).default([]),
});
export type Inquiry = z.infer<typeof Inquiry>;

/** The sentence or row that answers. `passage` counts from 1. */
export const QuotePlace = z.object({ passage: Counter, start: Counter, end: Counter });
export type QuotePlace = z.infer<typeof QuotePlace>;
