import { expect, test } from 'vitest';
import { withoutSources } from '../savedQuestion';

const citing = (id) => ({ source: { kind: 'document', id } });

test('a statement goes with any source that it rests on, and the others keep their citations', () => {
  const question = {
    citations: ['a', 'b', 'c'].map(citing),
    statements: [
      { text: 'From a and b', citations: [0, 1] },
      { text: 'From c', citations: [2] },
    ],
    fittingUnread: [{ id: 'a', name: 'Scan.pdf' }],
  };
  expect(withoutSources(question, ({ id }) => id === 'a')).toEqual({
    citations: ['b', 'c'].map(citing),
    statements: [{ text: 'From c', citations: [1] }],
    fittingUnread: [],
    incomplete: true,
  });
  expect(withoutSources(question, () => false)).toBe(question);
});
