import { z } from 'zod';
import { askModel } from '../../server/src/ask/model';
import { askSettings, type ModelSettings } from '../../server/src/ask/settings';
import { Refused } from '../../server/src/http/refusal';
import { checkStatements } from '../../src/services/ask/quotes';
import { runOnFiles } from '../runOnFiles';
import { LabelledSet, isRight, readSet, retrieverFor, type FoundPassage } from './questionSet';

const USAGE = 'MODEL_URL=… [MODEL_NAME=…] npm run eval:answers -- SET.json';

/** The passages that the app would show as cited, or why it would show an error. */
async function cited(
  settings: ModelSettings,
  question: string,
  found: FoundPassage[],
): Promise<FoundPassage[] | Refused> {
  try {
    const passages = found.map(({ text }) => text);
    const claims = passages.length > 0 ? await askModel(settings, { question, passages }) : [];
    return checkStatements(claims, found).quotes.map(({ passage }) => passage);
  } catch (error) {
    if (error instanceof Refused) {
      return error;
    }
    throw error;
  }
}

function report(heading: string, expected: string, outcomes: string[]): void {
  console.log(`${heading}: ${outcomes.length}`);
  for (const outcome of new Set([expected, ...[...outcomes].sort()])) {
    const count = outcomes.filter((each) => each === outcome).length;
    const percent = Math.round((100 * count) / Math.max(1, outcomes.length));
    console.log(`  ${outcome}: ${count} (${percent} %)`);
  }
}

async function evaluate(settings: ModelSettings, path: string): Promise<void> {
  const { documents, questions, unanswerable } = await readSet(path, LabelledSet);
  const retrieve = await retrieverFor(documents);
  const outcomes: string[] = [];
  for (const [at, text] of [...questions.map((each) => each.text), ...unanswerable].entries()) {
    const label = questions[at];
    const result = await cited(settings, text, await retrieve(text));
    if (result instanceof Refused) {
      outcomes.push(`failed, ${result.message}`);
    } else if (label && result.some((passage) => isRight(passage, label))) {
      outcomes.push('right passage cited');
    } else {
      outcomes.push(result.length > 0 ? 'another passage cited' : 'refused');
    }
    console.error(`${at + 1}: ${outcomes[at]}`);
  }
  report('Answerable questions', 'right passage cited', outcomes.slice(0, questions.length));
  report('Unanswerable questions', 'refused', outcomes.slice(questions.length));
}

runOnFiles(USAGE, async (path) => {
  const { data, error } = z.object(askSettings).safeParse(process.env);
  if (!data?.MODEL_URL) {
    throw new Error(error ? z.prettifyError(error) : `Usage: ${USAGE}`);
  }
  await evaluate({ ...data, MODEL_URL: data.MODEL_URL }, path);
});
