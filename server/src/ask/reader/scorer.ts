import type { Scorer } from '@beiratsakte/protocol';
import { Tokenizer } from '@huggingface/tokenizers';
import { readFileSync } from 'node:fs';
import { availableParallelism } from 'node:os';
import { join } from 'node:path';
import { InferenceSession, Tensor } from 'onnxruntime-node';
import { WIDTH, buildGraph } from './graph';
import { MODEL_FILES } from './modelFiles';
import { Safetensors } from './safetensors';

const THREADS = 2;
const MOST_TOKENS = { question: 64, text: 256 };
const [START, SEPARATOR] = [0, 2];
// The model counts positions from 2.
const FIRST_POSITION = 2;

const embeddings = (kind: string): string => `roberta.embeddings.${kind}_embeddings.weight`;

export async function loadScorer(folder: string): Promise<Scorer> {
  const weights = new Safetensors(join(folder, MODEL_FILES.weights.name));
  const session = await InferenceSession.create(buildGraph(weights), {
    intraOpNumThreads: Math.min(THREADS, availableParallelism()),
    // Threads that spin between steps would take the server's own core.
    extra: { session: { intra_op: { allow_spinning: '0' } } },
  });
  const tokenizer = new Tokenizer(
    JSON.parse(readFileSync(join(folder, MODEL_FILES.tokenizer.name), 'utf8')),
    {},
  );
  const type = weights.tensor(embeddings('token_type'));
  const positions = weights
    .tensor(embeddings('position'))
    .subarray(FIRST_POSITION * WIDTH)
    .map((value, at) => value + (type[at % WIDTH] as number));
  const idsOf = (text: string, most: number): number[] =>
    tokenizer
      .encode(text.replace(/<(?=\/?\w{1,4}>)/g, '< '), { add_special_tokens: false })
      .ids.slice(0, most);

  return async (question, text) => {
    const asked = idsOf(question, MOST_TOKENS.question);
    const ids = [
      START,
      ...asked,
      SEPARATOR,
      SEPARATOR,
      ...idsOf(text, MOST_TOKENS.text),
      SEPARATOR,
    ];
    // The words' rows are four fifths of the file, so they are read from it as they are needed.
    const words = new Float32Array(ids.length * WIDTH);
    ids.forEach((id, at) =>
      weights.readRow(embeddings('word'), id, words.subarray(at * WIDTH, (at + 1) * WIDTH)),
    );
    const summed = words.map((value, at) => value + (positions[at] as number));
    const outputs = await session.run({ embeddings: new Tensor(summed, [1, ids.length, WIDTH]) });
    return Number(Object.values(outputs)[0]?.data[0]);
  };
}
