import { sentencesOf, type Statement } from '@beiratsakte/protocol';
import { once } from 'node:events';
import { createServer, type IncomingMessage, type ServerResponse } from 'node:http';
import type { AddressInfo } from 'node:net';
import { json } from 'node:stream/consumers';
import type { Message } from '../../server/src/ask/prompt';
import { contentWords } from '../../src/services/search/german/words';

interface Prompt {
  question: string;
  passages: { passage: number; text: string }[];
}

export interface ModelRequest {
  path?: string;
  authorization?: string;
  body: { messages: Message[]; max_tokens: number };
  /** Whether the caller hung up before the reply. */
  dropped: boolean;
}

export interface ModelReply {
  statements?: Statement[];
  /** In place of the statements' JSON. */
  content?: string;
  status?: number;
  finishReason?: string;
}

/** Repeats the sentence that shares most words with the question. It understands nothing. */
function quoteBestSentence({ question, passages }: Prompt): ModelReply {
  const asked = new Set(contentWords(question).map(({ term }) => term));
  const shared = ({ quote }: Statement): number =>
    new Set(
      contentWords(quote)
        .map(({ term }) => term)
        .filter((term) => asked.has(term)),
    ).size;
  const sentences = passages.flatMap(({ passage, text }) =>
    sentencesOf(text)
      .map(({ range }) => text.slice(...range))
      .map((quote) => ({ passage, quote, text: quote })),
  );
  return {
    statements: sentences
      .filter(shared)
      .sort((a, b) => shared(b) - shared(a))
      .slice(0, 1),
  };
}

/** Plays an OpenAI-compatible model server on loopback. */
export class ModelStandIn {
  readonly requests: ModelRequest[] = [];
  /** Requests for one token, by which the server tests the context. */
  readonly trials: ModelRequest[] = [];
  reply: (prompt: Prompt) => ModelReply | Promise<ModelReply> = quoteBestSentence;
  /** Longer prompts are cut without a word, as Ollama does. */
  contextTokens = 16_384;
  private readonly server = createServer((request, response) => {
    this.handle(request, response).catch(() => response.writeHead(400).end());
  });

  get url(): string {
    return `http://127.0.0.1:${(this.server.address() as AddressInfo).port}/v1`;
  }

  async listen(): Promise<this> {
    await once(this.server.listen(0, '127.0.0.1'), 'listening');
    return this;
  }

  async close(): Promise<void> {
    this.server.close().closeAllConnections();
    await once(this.server, 'close');
  }

  private async handle(request: IncomingMessage, response: ServerResponse): Promise<void> {
    const body = (await json(request)) as ModelRequest['body'];
    const seen = {
      path: request.url,
      authorization: request.headers.authorization,
      body,
      dropped: false,
    };
    response.once('close', () => (seen.dropped = !response.writableEnded));
    const isTrial = body.max_tokens === 1;
    (isTrial ? this.trials : this.requests).push(seen);

    const asked = body.messages.at(-1)?.content ?? '';
    const reply: ModelReply = isTrial
      ? {}
      : await this.reply(JSON.parse(asked.slice(0, asked.lastIndexOf('}') + 1)));
    const { statements, content = JSON.stringify({ statements }), status = 200 } = reply;
    const usage = {
      prompt_tokens: Math.min(this.contextTokens, Math.ceil(asked.length / 3)),
      completion_tokens: Math.ceil(content.length / 3),
    };
    const choice = { finish_reason: reply.finishReason ?? 'stop', message: { content } };
    response.writeHead(status, { 'content-type': 'application/json' });
    response.end(
      JSON.stringify(
        status === 200 ? { choices: [choice], usage } : { error: { message: content } },
      ),
    );
  }
}
