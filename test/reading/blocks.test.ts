import fc from 'fast-check';
import { expect, test } from 'vitest';
import {
  findQuote,
  formattedBlocks,
  plainBlocks,
} from '../../src/services/documents/readingBlocks';

test('a quote is found whatever its white space, and a row without its header', () => {
  const page =
    'Die Tür (links)\nklemmt.\n\nKonto der Gemeinschaft | Stand\nGiro | 1,00\nRücklage | 2,00';
  const marked = (quote) => page.slice(...findQuote(page, quote));
  expect(marked('… Tür (links) klemmt. …')).toBe('Tür (links)\nklemmt.');
  expect(marked('Konto der Gemeinschaft | Stand\nRücklage | 2,00')).toBe('Rücklage | 2,00');
  expect([findQuote(page, ''), findQuote(page, '.*')]).toEqual([null, null]);
});

test('a long table shows each row once, and the marked one close under a header', () => {
  fc.assert(
    fc.property(fc.integer({ min: 1, max: 130 }), fc.nat(), (length, pick) => {
      const names = Array.from({ length }, (_, at) => `Whg. ${at};`);
      const page = ['Liste', '', 'Name | Betrag', ...names.map((it) => `${it} | 1,00`)].join('\n');
      const mark = findQuote(page, names[pick % length]);
      const [, ...tables] = formattedBlocks(page, mark);
      expect(tables.flatMap(({ rows }) => rows.slice(1).map(([{ text }]) => text))).toEqual(names);
      const { rows, columns } = tables.findLast(({ start }) => start <= mark[0]);
      expect(rows.slice(0, 7).map(([{ start }]) => start)).toContain(mark[0]);
      expect([rows[0][0].text, columns.map(({ numeric }) => numeric)]).toEqual([
        'Name',
        [false, true],
      ]);
      expect(
        plainBlocks(page, mark)
          .map(({ text }) => text)
          .join(''),
      ).toBe(page);
    }),
    { seed: 11 },
  );
});
