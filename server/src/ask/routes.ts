import { LIMITS, ROUTES } from '@beiratsakte/protocol';
import type { ServerContext } from '../context';
import { refund, spend, trySpend, usesLeft, type Allowance } from '../db/allowance';
import { Refused, refuse } from '../http/refusal';
import type { Router } from '../http/router';
import { HOUR } from '../time';
import { LanguageModel } from './model';
import { readerFolder } from './reader/modelFiles';
import { QuoteReader } from './reader/quoteReader';

const berlinDay = new Intl.DateTimeFormat('de-DE', { timeZone: 'Europe/Berlin' });

export function registerAsk(ctx: ServerContext, router: Router): void {
  const { settings } = ctx;
  const reader = new QuoteReader(readerFolder(settings));
  const model = new LanguageModel();
  ctx.background.stopping.addEventListener('abort', () => reader.stop());
  // The day when clocks go back has 25 hours.
  const questionsOf = (userId: string): Allowance => ({
    key: `questions/${userId}/${berlinDay.format(ctx.now())}`,
    limit: LIMITS.questionsPerDay,
    windowMs: 25 * HOUR,
  });
  // Failed and cancelled questions are free, but they too keep the model busy.
  const attemptsOf = (userId: string): Allowance => ({
    key: `question-attempts/${userId}`,
    limit: 3 * LIMITS.questionsPerDay,
    windowMs: HOUR,
  });

  router.handle(ROUTES.askStatus, async ({ caller }) => {
    // Asked when the Ask tab opens, so the model loads while the member types.
    const reads = reader.installed && reader.start();
    return {
      model:
        settings.MODEL_URL || reads ? { timeoutMs: settings.MODEL_TIMEOUT_SECONDS * 1000 } : null,
      questionsLeft: await usesLeft(ctx, questionsOf(caller.userId)),
    };
  });

  router.handle(ROUTES.ask, async ({ caller, body, reply }) => {
    const { MODEL_URL } = settings;
    if (!MODEL_URL && !reader.installed) {
      refuse('no_model');
    }
    const call = new AbortController();
    reply.raw.once('close', () => call.abort());
    const questions = questionsOf(caller.userId);
    await spend(ctx, attemptsOf(caller.userId));
    if (!(await trySpend(ctx, questions))) {
      refuse('question_limit');
    }
    try {
      const [quotes, statements] = await Promise.all([
        reader.installed ? reader.read(caller.associationId, body, call.signal) : [],
        MODEL_URL ? model.ask({ ...settings, MODEL_URL }, body, call) : [],
      ]);
      return { statements, quotes, questionsLeft: await usesLeft(ctx, questionsOf(caller.userId)) };
    } catch (error) {
      await refund(ctx, questions);
      if (error instanceof Refused && !reply.raw.closed) {
        ctx.log.warn({ code: error.code }, error.message);
      }
      throw error;
    }
  });
}
