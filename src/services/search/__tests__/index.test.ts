import { LIMITS } from '@beiratsakte/protocol';
import fc from 'fast-check';
import MiniSearch from 'minisearch';
import { expect, test } from 'vitest';
import { MemoryIndexStore } from '../../../../dev/node/memoryIndexStore';
import { findHits } from '../finding/hits';
import { findPassages } from '../finding/passages';
import { WORD } from '../german/spelling';
import { termOf } from '../german/words';
import { loadIndex, saveIndex } from '../index/saving';
import { cutIntoSpans } from '../index/spans';
import { TextIndex } from '../index/textIndex';

const RUNS = { seed: 7, numRuns: 60 };
const WORDS =
  'Dach Dachrinne Keller Kellertür Aufzug Lift Hausgeld Vorschüsse Müll 2026 prüft'.split(' ');
const FILLERS = ['der', 'und', '.', ',', '\n', '\n§ 3 Kosten\n', '🏠', 'x'.repeat(400)];
const word = fc.constantFrom(...WORDS);
const text = (maxLength) =>
  fc
    .array(fc.constantFrom(...WORDS, ...FILLERS), { maxLength, size: 'max' })
    .map((words) => words.join(' '));
const item = fc.record({
  key: fc.constantFrom(...'abcdef'),
  stamp: fc.string(),
  title: text(2),
  pages: fc.array(fc.oneof(text(5), text(200)), { maxLength: 3 }),
});
const items = fc.uniqueArray(item, { selector: ({ key }) => key });

const unhurried = async () => undefined;
const lookUpIn = (sources) => (key) => sources.find((source) => source.key === key);

async function indexOf(sources) {
  const index = new TextIndex();
  for (const source of sources) {
    await index.put(source, unhurried);
  }
  return index;
}

const passagesOf = (index, sources, question) => findPassages(index, question, lookUpIn(sources));

test('spans cover a page without gap, and split no character', () => {
  const page = fc.oneof(text(300), fc.string({ unit: 'binary', maxLength: 900, size: 'max' }));
  fc.assert(
    fc.property(text(9), page, page, text(9), (header, body, bodyBefore, footer) => {
      const [whole, before] = [body, bodyBefore].map((own) => header + own + footer);
      const pieces = cutIntoSpans(whole, before).map(({ start, end }) => whole.slice(start, end));
      expect(pieces.join('')).toBe(whole);
      expect(pieces.every((piece) => piece && piece.isWellFormed())).toBe(true);
    }),
    RUNS,
  );
});

test('a term stands in the items where MiniSearch finds it, and a search misses none', async () => {
  await fc.assert(
    fc.asyncProperty(items, word, async (sources, query) => {
      const reference = new MiniSearch({
        fields: ['all'],
        tokenize: (all) => all.match(WORD) ?? [],
        processTerm: termOf,
      });
      reference.addAll(
        sources.map(({ key, title, pages }) => ({ id: key, all: [title, ...pages].join(' ') })),
      );
      const expected = reference.search(query).map(({ id }) => id);

      const index = await indexOf(sources);
      const spans = await index.spansOf([index.vocabulary.idOf(termOf(query))], unhurried);
      expect(new Set(spans.map((span) => index.keyOf(span)))).toEqual(new Set(expected));
      const hits = (await findHits(index, query, lookUpIn(sources))).map(
        ({ source }) => source.key,
      );
      expect(hits).toEqual(expect.arrayContaining(expected));
    }),
    RUNS,
  );
});

test('after any changes, saves and loads, the index answers like one built afresh', async () => {
  const steps = fc.array(fc.tuple(fc.constantFrom('put', 'put', 'remove', 'reload'), item), {
    maxLength: 14,
    size: 'max',
  });
  await fc.assert(
    fc.asyncProperty(steps, text(4), async (script, question) => {
      let index = new TextIndex();
      let sources = [];
      const store = new MemoryIndexStore();
      for (const [step, source] of script) {
        const others = sources.filter(({ key }) => key !== source.key);
        if (step === 'put') {
          await index.put(source, unhurried);
          sources = [...others, source];
        } else if (step === 'remove') {
          index.remove(source.key);
          sources = others;
        } else {
          await saveIndex(store, index, unhurried);
          index = await loadIndex(store, unhurried);
        }
      }
      expect(index.keys().map((key) => index.stampOf(key))).toEqual(
        sources.map(({ stamp }) => stamp),
      );
      expect(await passagesOf(index, sources, question)).toEqual(
        await passagesOf(await indexOf(sources), sources, question),
      );
    }),
    RUNS,
  );
});

test('a removed item leaves no word in the saved index, and few pieces are written for it', async () => {
  const filler = (key) => ({
    key,
    stamp: '',
    title: key,
    pages: ['Dach und Keller. '.repeat(9_000)],
  });
  const savedWithout = async (secret) => {
    const store = new MemoryIndexStore();
    const task = { key: 'task', stamp: secret, title: secret, pages: [] };
    const built = await indexOf([
      ...[...'abcdefgh'].map(filler),
      task,
      ...[...'ijklmnop'].map(filler),
    ]);
    await saveIndex(store, built, unhurried);
    const before = new Map(store.values);
    const index = await loadIndex(store, unhurried);
    index.remove('task');
    await saveIndex(store, index, unhurried);
    const written = [...store.values].filter(([name, bytes]) => before.get(name) !== bytes);
    expect(written.length).toBeLessThan(store.values.size / 2);
    expect(Buffer.concat([...store.values.values()]).toString('latin1')).not.toMatch(/mahn|klag/i);
    return (await loadIndex(store, unhurried)).postings;
  };
  const [one, other] = [
    await savedWithout('Dach Keller Mahnung'),
    await savedWithout('Klage Keller Dach'),
  ];
  for (const column of ['newest', 'values', 'earlier']) {
    expect(one[column].data.join()).toBe(other[column].data.join());
  }
});

test('a save that breaks off leaves no mixture of old and new', async () => {
  const store = new MemoryIndexStore();
  const index = await indexOf([{ key: 'a', stamp: '', title: 'Dach', pages: [] }]);
  await saveIndex(store, index, unhurried);
  await index.put({ key: 'b', stamp: '', title: 'Keller', pages: [] }, unhurried);
  let steps = 0;
  const failing = async () => ++steps > 3 && Promise.reject(new Error('ended'));
  await expect(saveIndex(store, index, failing)).rejects.toThrow('ended');
  expect((await loadIndex(store, unhurried)).keys()).toEqual([]);
  await saveIndex(store, index, unhurried);
  expect((await loadIndex(store, unhurried)).keys()).toEqual(['a', 'b']);
});

test('passages keep to the limits, and each stands on its page', async () => {
  await fc.assert(
    fc.asyncProperty(items, text(6), async (sources, question) => {
      const passages = await passagesOf(await indexOf(sources), sources, question);
      expect(passages.length).toBeLessThanOrEqual(LIMITS.passages);
      for (const { source, page, text: passage } of passages) {
        expect(passage.length).toBeLessThanOrEqual(LIMITS.passageText);
        expect(passage).not.toBe('');
        expect(source.pages[page - 1]).toContain(passage);
      }
    }),
    RUNS,
  );
});

test('a caption goes with each passage, within the limit', async () => {
  const long = Array.from({ length: 150 }, (_, n) => `Wallbox Nummer ${n} wird gebaut.`).join(' ');
  const sources = [{ key: 'a', stamp: '', title: '', caption: 'Abgelehnt:', pages: [long] }];
  const passages = await passagesOf(await indexOf(sources), sources, 'Wallbox');
  expect(passages.length).toBeGreaterThan(2);
  passages.forEach((passage) =>
    expect(passage.title + passage.text).toMatch(/^Abgelehnt:.{1,1490}$/),
  );
});

test('a search lists the items that meet all its words, and marks them', async () => {
  const sources = ['Das Dach ist undicht.', 'Das Dach ist neu.', 'Der Keller ist undicht.'].map(
    (page, at) => ({ key: String(at), stamp: '', title: '', pages: [page] }),
  );
  const hits = await findHits(await indexOf(sources), 'dach undicht', lookUpIn(sources));
  expect(hits.map(({ place }) => place.excerpt())).toEqual([
    ['Das ', 'Dach', ' ist ', 'undicht', '.'],
  ]);
});

test('a title that matches comes first, however many texts do', async () => {
  const mails = Array.from({ length: 300 }, (_, at) => ({
    key: String(at),
    stamp: '',
    title: '',
    pages: ['Dach'],
  }));
  const sources = [{ key: 'topic', stamp: '', title: 'Dachrinne', pages: [] }, ...mails];
  expect((await findHits(await indexOf(sources), 'dach', lookUpIn(sources)))[0].source.key).toBe(
    'topic',
  );
});

test('even one long page is indexed in small steps', async () => {
  let pauses = 0;
  await new TextIndex().put(
    { key: 'a', stamp: '', title: '', pages: ['Dach '.repeat(80_000)] },
    async () => void pauses++,
  );
  expect(pauses).toBeGreaterThan(100);
});
