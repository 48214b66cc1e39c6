import { hash } from 'node:crypto';
import { once } from 'node:events';
import { mkdtempSync, readFileSync, readdirSync, rmSync, writeFileSync } from 'node:fs';
import { createServer } from 'node:http';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { expect, onTestFinished, test } from 'vitest';
import { FairQueue } from '../fairQueue';
import { installReader } from '../install';
import { MODEL_FILES } from '../modelFiles';
import { QuoteReader } from '../quoteReader';

function scratchFolder() {
  const folder = mkdtempSync(join(tmpdir(), 'beiratsakte-reader-'));
  onTestFinished(() => rmSync(folder, { recursive: true }));
  return folder;
}

test('a board with many questions delays another by one, and its surplus is refused', async () => {
  const [queue, order] = [new FairQueue(), []];
  const results = await Promise.allSettled(
    [...'aaaaab'].map((board) => queue.run(board, async () => order.push(board))),
  );
  expect(order.join('')).toBe('abaaa');
  expect(results.flatMap(({ reason }) => reason?.code ?? [])).toEqual(['reader_busy']);
});

test('a file is kept only with its checksum, and fetched only if it is not there', async () => {
  const replies = ['falsch!', 'richtig'];
  const hub = createServer((_, response) => response.end(replies.shift())).listen(0, '127.0.0.1');
  await once(hub, 'listening');
  onTestFinished(() => hub.close());
  const files = [{ name: 'weights', bytes: 7, sha256: hash('sha256', 'richtig') }];
  const [folder, lines] = [scratchFolder(), []];
  const install = () =>
    installReader(folder, (line) => lines.push(line), {
      url: `http://127.0.0.1:${hub.address().port}`,
      files,
    });

  await expect(install()).rejects.toThrow('checksum');
  expect(readdirSync(folder)).toEqual([]);
  await install();
  await install();
  expect(readFileSync(join(folder, 'weights'), 'utf8')).toBe('richtig');
  expect(lines).toEqual(Array(2).fill('Fetching weights: 100 % of 1 MB'));
});

test('a damaged model fails each question, and not the server', async () => {
  const folder = scratchFolder();
  Object.values(MODEL_FILES).forEach(({ name }) => writeFileSync(join(folder, name), 'kaputt'));
  const reader = new QuoteReader(folder);
  const read = () =>
    reader.read(
      'board',
      { question: 'Wann?', passages: [], keywords: [] },
      new AbortController().signal,
    );
  await expect(read()).rejects.toMatchObject({ code: 'model_failed' });
  await expect(read()).rejects.toMatchObject({ code: 'model_failed' });
});
