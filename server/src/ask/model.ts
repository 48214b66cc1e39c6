import { Statement, type Inquiry } from '@beiratsakte/protocol';
import { z } from 'zod';
import { Refused, refuse } from '../http/refusal';
import { messagesFor, replyFormatFor } from './prompt';
import type { ModelSettings } from './settings';

const REPLY_TOKENS = 1_500;
/** More than the longest prompt and its reply. */
const NEEDED_TOKENS = 12_000;
const TRIAL: Inquiry = { question: '?', passages: [], keywords: [] };

const Usage = z.object({ prompt_tokens: z.int() });
const Completion = z.object({
  choices: z.array(
    z.object({
      finish_reason: z.string().nullish(),
      message: z.object({ content: z.string().nullish() }),
    }),
  ),
  usage: Usage.nullish(),
});
type Complete = (request: object) => Promise<z.infer<typeof Completion>>;

const Answer = z.object({ statements: z.array(Statement) });

class EffortRefused extends Error {}

/** Operators give the server's address, its `/v1` or the whole route. */
function endpointOf(address: string): URL {
  const url = new URL(address);
  const base = url.pathname.replace(/\/(chat\/completions)?$/, '');
  url.pathname = `${url.pathname === '/' ? '/v1' : base}/chat/completions`;
  return url;
}

function connect(
  { MODEL_URL, MODEL_NAME, MODEL_KEY }: ModelSettings,
  signal: AbortSignal,
): Complete {
  return async (request) => {
    const response = await fetch(endpointOf(MODEL_URL), {
      method: 'POST',
      headers: {
        'content-type': 'application/json',
        ...(MODEL_KEY && { authorization: `Bearer ${MODEL_KEY}` }),
      },
      body: JSON.stringify({ model: MODEL_NAME, temperature: 0, ...request }),
      redirect: 'error',
      signal,
    });
    const body = await response.text();
    if (!response.ok && /reasoning.effort/i.test(body)) {
      throw new EffortRefused();
    }
    if (!response.ok) {
      const tooLong = /context.(size|length|window)/i.test(body);
      refuse(
        tooLong ? 'model_context' : 'model_failed',
        `the model server answered ${response.status}`,
      );
    }
    return Completion.parse(JSON.parse(body));
  };
}

/** Ollama cuts a long prompt and still answers 200, so a trial prompt has to be counted whole. */
async function requireContext(complete: Complete): Promise<void> {
  const messages = messagesFor(TRIAL, ' word'.repeat(NEEDED_TOKENS));
  const { usage } = await complete({ messages, max_tokens: 1 });
  if (usage && usage.prompt_tokens < NEEDED_TOKENS) {
    refuse('model_context', 'the model server cuts long prompts short');
  }
}

async function statementsFrom(complete: Complete, inquiry: Inquiry): Promise<Statement[]> {
  const { choices } = await complete({
    messages: messagesFor(inquiry),
    response_format: replyFormatFor(inquiry),
    max_tokens: REPLY_TOKENS,
  });
  if (choices[0]?.finish_reason === 'length') {
    refuse('model_failed', 'the model did not finish its reply');
  }
  return Answer.parse(JSON.parse(choices[0]?.message.content ?? '')).statements;
}

/** The operator's language model at `MODEL_URL`, with what this server has learnt about it. */
export class LanguageModel {
  private contextChecked = false;
  private takesEffort = true;

  /** Fails only with a refusal whose message is free of content. */
  async ask(
    settings: ModelSettings,
    inquiry: Inquiry,
    call: AbortController = new AbortController(),
  ): Promise<Statement[]> {
    const late = new Refused('model_timeout', 'the model did not answer in time');
    const deadline = setTimeout(() => call.abort(late), settings.MODEL_TIMEOUT_SECONDS * 1000);
    try {
      const complete = this.withoutThinking(connect(settings, call.signal));
      if (!this.contextChecked) {
        await requireContext(complete);
        this.contextChecked = true;
      }
      return await statementsFrom(complete, inquiry);
    } catch (error) {
      if (error instanceof Refused) {
        throw error;
      }
      const malformed = error instanceof SyntaxError || error instanceof z.ZodError;
      return refuse(
        'model_failed',
        malformed ? 'the reply is malformed' : 'no reply from the model server',
      );
    } finally {
      clearTimeout(deadline);
    }
  }

  /** Ollama lets a model think until its tokens are spent. Some other servers refuse the setting. */
  private withoutThinking(complete: Complete): Complete {
    return async (request) => {
      try {
        return await complete({
          ...request,
          ...(this.takesEffort && { reasoning_effort: 'none' }),
        });
      } catch (error) {
        if (!(error instanceof EffortRefused)) {
          throw error;
        }
        this.takesEffort = false;
        return complete(request);
      }
    };
  }
}
