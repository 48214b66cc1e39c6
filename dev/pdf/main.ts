import { readFile } from 'node:fs/promises';
import { readPdf } from '../../src/services/search/reading/pdfText';
import { runOnFiles } from '../runOnFiles';

runOnFiles('npm run dev:pdf -- FILE…', async (path) => {
  const { pages, problem, partial } = await readPdf(await readFile(path));
  console.log(JSON.stringify({ pages, problem, partial }));
});
