import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { decodeText, isMisdecoded, textBlocks } from '../textBlocks';

describe('text files', () => {
  test('read the same with a byte order mark, any line ends, and as UTF-16', () => {
    const utf16 = () => Buffer.from('\ufeffMüll\r\n12 €\r\n', 'utf16le');
    for (const saved of [
      'Müll\n12 €\n',
      '\ufeffMüll\r\n12 €\r\n',
      'Mu\u0308ll\r12 €\r',
      utf16(),
      utf16().swap16(),
    ]) {
      expect(decodeText(Buffer.from(saved))).toBe('Müll\n12 €\n');
    }
  });

  test('are never shown garbled', () => {
    expect(isMisdecoded(decodeText(Buffer.from('Müll', 'latin1')))).toBe(true);
    expect(isMisdecoded(decodeText(Buffer.from('Miete', 'utf16le')))).toBe(true);
  });

  test('lose nothing when they are cut into blocks', () => {
    const runs = fc.array(fc.tuple(fc.constantFrom('a', '🏠', '\n', 'ä\n'), fc.nat(3000)), {
      maxLength: 5,
    });
    fc.assert(
      fc.property(runs, (parts) => {
        const text = parts.map(([piece, times]) => piece.repeat(times)).join('');
        const blocks = textBlocks(text);
        expect(blocks.join('')).toBe(text);
        expect(blocks.every((block) => block.isWellFormed() && [...block].length <= 2001)).toBe(
          true,
        );
      }),
      { seed: 6, numRuns: 50 },
    );
  });
});
