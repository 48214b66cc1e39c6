import fc from 'fast-check';
import { expect, test } from 'vitest';
import { frame } from '../frame';

function behindLength(item) {
  const bytes = Buffer.from(typeof item === 'number' ? String(item) : item);
  return bytes.length.toString(16).padStart(8, '0') + bytes.toString('hex');
}

test('a frame is its label and items, each behind its length, and the next leaves it alone', () => {
  const item = fc.oneof(
    fc.string({ unit: 'binary' }),
    fc.nat(),
    fc.uint8Array(),
    fc.constantFrom('\ud83d', '€'.repeat(15_000), 'a'.repeat(50_000), 'Tür'),
  );
  const property = fc.property(fc.array(item), (items) => {
    const framed = frame('label', ...items);
    frame('another', 'frame');
    expect(Buffer.from(framed).toString('hex')).toBe(
      ['beiratsakte/1/label', ...items].map(behindLength).join(''),
    );
  });
  fc.assert(property, { seed: 1 });
});
