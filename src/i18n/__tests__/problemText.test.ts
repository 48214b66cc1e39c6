import i18next from 'i18next';
import { expect, test } from 'vitest';
import { Problem } from '../../services/problem';
import { problemText } from '../problemText';
import { resourcesFor } from '../resources';

await i18next.init({ lng: 'de', resources: { de: resourcesFor('de') } });

test('no failure promises a retry', () => {
  const texts = Object.keys(resourcesFor('de').problems).map((code) =>
    problemText(new Problem(code)),
  );
  expect(texts.filter((text) => /Versuch folgt/.test(text))).toEqual([]);
  expect(problemText(new Problem('offline'))).toMatch(/nicht ausgeführt/);
});

test.each([
  [{ minutes: 1 }, 'in einer Minute'],
  [{ minutes: 15 }, 'in 15 Minuten'],
  [{ minutes: 1381 }, 'in 24 Stunden'],
  [undefined, 'später'],
])('a lock-out with %j says „%s“', (detail, words) => {
  expect(problemText(new Problem('too_many_attempts', detail))).toContain(words);
});
