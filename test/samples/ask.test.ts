import { existsSync } from 'node:fs';
import { join } from 'node:path';
import { expect, test } from 'vitest';
import { LabelledSet, isRight, readSet, retrieverFor } from '../../dev/ask/questionSet';

const FOLDER = join(__dirname, '../../../shared/samples/ask');

test.skipIf(!existsSync(FOLDER)).for([
  ['statutes.json', 0.8, 0.4],
  ['xquad-de.json', 0.98, 0.88],
])('%s: the right passage is among the 8 in %d and first in %d', async ([name, among, first]) => {
  const { documents, questions } = await readSet(join(FOLDER, name), LabelledSet);
  const retrieve = await retrieverFor(documents);
  const ranks = await Promise.all(
    questions.map(async (label) =>
      (await retrieve(label.text)).findIndex((found) => isRight(found, label)),
    ),
  );
  expect(ranks.filter((rank) => rank >= 0).length / ranks.length).toBeGreaterThanOrEqual(among);
  expect(ranks.filter((rank) => rank === 0).length / ranks.length).toBeGreaterThanOrEqual(first);
});
