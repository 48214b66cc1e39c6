import { runOnFiles } from '../runOnFiles';
import { QuestionSet, readSet, retrieverFor } from './questionSet';

runOnFiles('npm run dev:passages -- SET.json', async (path) => {
  const { documents, questions } = await readSet(path, QuestionSet);
  const retrieve = await retrieverFor(documents);
  for (const { text } of questions) {
    console.log(JSON.stringify({ passages: await retrieve(text) }));
  }
});
