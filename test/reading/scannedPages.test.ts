import sharp from 'sharp';
import { afterAll, expect, test } from 'vitest';
import { nodeHiddenPage } from '../../dev/node/nodeHiddenPage';
import { textOf } from '../../recognition/words';
import { Recogniser } from '../../src/services/recognition/recogniser';

const life = new AbortController();
const recogniser = new Recogniser({ openHiddenPage: nodeHiddenPage }, life.signal);
afterAll(() => life.abort());

const read = (picture) =>
  recogniser.textOf({ id: crypto.randomUUID(), mimeType: 'image/jpeg', read: () => picture }, 1);

const print = (left, top, words, size = 10, ink = 'black') => ({
  left,
  top,
  input: {
    text: {
      text: `<span foreground="${ink}">${words}</span>`,
      font: `DejaVu Sans ${size}`,
      fontfile: 'assets/fonts/DejaVuSans.ttf',
      dpi: 200,
      rgba: true,
    },
  },
});
const box = (left, top, width, height, background = 'black') => ({
  left,
  top,
  input: { create: { width, height, channels: 3, background } },
});

async function scanOf(parts) {
  const sheet = sharp(box(0, 0, 1654, 2339, 'white').input).composite(parts);
  return sharp(await sheet.png({ compressionLevel: 1 }).toBuffer())
    .rotate(1.5, { background: 'white' })
    .blur(0.6)
    .jpeg()
    .toBuffer();
}

test('a statement keeps its large heading, its ruled rows and its white total', async () => {
  const rows = [
    ['Wasser', 'Verbrauch', '4.811,17', '311,40'],
    ['Müllabfuhr', 'Personen', '2.140,00', '171,20'],
    ['Aufzug', 'Einheiten', '1.918,44', '159,87'],
    ['Hausmeister', 'Einheiten', '7.200,00', '576,00'],
  ];
  const [left, top, wide, high] = [200, 500, 300, 42];
  const table = rows.flatMap((row, y) =>
    row.map((cell, x) => print(left + x * wide + 8, top + y * high + 10, cell)),
  );
  const rules = [0, 1, 2, 3, 4].flatMap((at) => [
    box(left, top + at * high, 4 * wide, 2),
    box(left + at * wide, top, 2, 4 * high),
  ]);
  const total = [
    box(left, 760, 4 * wide, 56, '#1d3f73'),
    print(left + 20, 776, 'Nachzahlung', 10, 'white'),
    print(left + 3 * wide, 776, '1.218,47', 10, 'white'),
  ];
  const text = await read(
    scanOf([print(left, 250, 'Abrechnung', 34), ...table, ...rules, ...total]),
  );
  expect(text.split('\n')).toEqual([
    'Abrechnung',
    ...rows.map((row) => row.join(' ')),
    'Nachzahlung 1.218,47',
  ]);
});

test('a page is read although a printed picture holds most of its ink', async () => {
  const words = ['Der Schaden liegt über dem Fenster.', 'Die Wand ist noch immer feucht.'];
  const noise = { type: 'gaussian', mean: 170, sigma: 90 };
  const picture = {
    left: 200,
    top: 600,
    input: { create: { width: 900, height: 500, channels: 3, noise } },
  };
  const lines = words.map((line, at) => print(200, 300 + 50 * at, line));
  expect(await read(scanOf([...lines, picture]))).toContain(words.join('\n'));
});

test('print too large for the patch that tells which way is up is read upside down', async () => {
  const lines = ['Aufzug außer Betrieb', 'Bitte nehmen Sie', 'heute die Treppe'];
  const notice = await scanOf(lines.map((line, at) => print(150, 600 + 170 * at, line, 36)));
  expect(await read(sharp(notice).rotate(180).toBuffer())).toBe(lines.join('\n'));
});

/** Typed at 16 pixels a letter. "~" is a space that is not on the paper, and "?" marks a doubtful word. */
function typed(line) {
  let left = 0;
  return line.split(/(?<=[ ~])/).map((piece) => {
    const text = piece.replace(/[ ~?]/g, '');
    const [start, right] = [left, left + 16 * text.length - (piece.endsWith('~') ? 7 : 4)];
    left += 16 * text.length + (piece.endsWith('~') ? 4 : 16);
    return {
      text,
      left: start,
      right,
      top: 0,
      height: 20,
      confidence: piece.includes('?') ? 9 : 90,
    };
  });
}

test.for([
  [
    'Der Verwalter bestät~igt den Eingang ihrer Post',
    'Der Verwalter bestätigt den Eingang ihrer Post',
  ],
  ['Heiz— und Wasserkosten nach RE—2025', 'Heiz- und Wasserkosten nach RE-2025'],
  [
    'Kosten (5 16 Abs. 2 WEG) für 5 16 Meter (& 63 AO)',
    'Kosten (§ 16 Abs. 2 WEG) für 5 16 Meter (§ 63 AO)',
  ],
  ['GE? ®? Beschluss über 50,43? F?', 'Beschluss über 50,43'],
])('a typewriter’s "%s" reads "%s"', ([line, wanted]) => {
  const page = Array(3).fill('Jeder Eigentümer trägt seine eigenen Kosten');
  expect(textOf([line, ...page].map(typed)).split('\n')).toEqual([wanted, ...page]);
});
