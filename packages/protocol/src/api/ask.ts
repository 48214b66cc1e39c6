import { z } from 'zod';
import { Inquiry, QuotePlace } from '../quotes/inquiry';
import { Counter } from '../values';
import type { Route } from './route';

/** What the model claims. `passage` counts from 1. The phone checks each quote before showing it. */
export const Statement = z.object({ passage: z.number(), quote: z.string(), text: z.string() });
export type Statement = z.infer<typeof Statement>;

export const AskStatus = z.object({
  /** Null where the server has neither the reader nor a language model. */
  model: z.object({ timeoutMs: Counter }).nullable(),
  questionsLeft: Counter,
});
export type AskStatus = z.infer<typeof AskStatus>;

export const ASK_ROUTES = {
  askStatus: {
    method: 'GET',
    path: '/ask',
    access: 'member',
    summary: 'Whether a model answers, and how many questions are left today',
    reply: AskStatus,
  },
  ask: {
    method: 'POST',
    path: '/ask',
    access: 'member',
    summary: 'Picks the sentences of the passages that answer a question. Only a count is kept.',
    body: Inquiry,
    reply: z.object({
      statements: z.array(Statement),
      quotes: z.array(QuotePlace),
      questionsLeft: Counter,
    }),
  },
} as const satisfies Record<string, Route>;

export const ASK_REFUSALS = {
  question_limit: 429,
  no_model: 501,
  model_failed: 502,
  model_context: 502,
  reader_busy: 503,
  model_timeout: 504,
} as const;
