import { existsSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { describe, expect } from 'vitest';
import { readAsMember, withRecognition } from '../../dev/read/readAsMember';
import { test } from '../support/world';

const SAMPLES = join(__dirname, '../../../shared/samples');
const sample = (...path) => readFileSync(join(SAMPLES, ...path));
const wordsOf = (text) => text.match(/[\p{L}\d]+/gu) ?? [];

describe.skipIf(!existsSync(join(SAMPLES, 'scans')))(
  'the sample documents',
  { timeout: 400_000 },
  () => {
    test('each has its phrases on their pages', async ({ world }) => {
      const anna = withRecognition(await world.found());
      const { documents } = JSON.parse(sample('field/expected.json'));
      for (const [name, phrases] of Object.entries(documents)) {
        const { pages } = await readAsMember(anna, name, sample('field', name));
        for (const { page, text } of phrases) {
          expect.soft(pages[page - 1].replace(/\s+/g, ' '), name).toContain(text);
        }
      }
    });

    test('the scans give 99 % of their words, and every amount and date', async ({ world }) => {
      const anna = withRecognition(await world.found());
      const hits = [];
      for (const [name, { text, amounts, dates }] of Object.entries(
        JSON.parse(sample('scans/expected.json')),
      )) {
        const [page] = (await readAsMember(anna, name, sample('scans', name))).pages;
        const words = wordsOf(page);
        hits.push(
          ...wordsOf(text).map(
            (word) => words.includes(word) && words.splice(words.indexOf(word), 1),
          ),
        );
        expect
          .soft(
            [...amounts, ...dates].filter((value) => !page.includes(value)),
            name,
          )
          .toEqual([]);
        expect(page === '', name).toBe(text === '');
      }
      expect(hits.filter(Boolean).length / hits.length).toBeGreaterThanOrEqual(0.99);
    });
  },
);
