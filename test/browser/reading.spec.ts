import { makePagePicture } from '../../dev/pdf/makeScan';
import { askQuestion } from '../support/ask';
import { expect, test } from '../support/browser';
import { inkOn, pickFiles } from '../support/files';

test('a photographed letter becomes a scan that answers a question and opens at its page', async ({
  open,
  world,
}) => {
  test.slow();
  const phone = await world.found();
  const ben = await world.member(phone, 'Ben Roth');
  const anna = await open(phone);
  await anna.openTab('Files');
  const photos = {
    '1.jpg': makePagePicture('Sehr geehrte Damen und Herren, wir danken für Ihre Nachricht.'),
    '2.jpg': makePagePicture('Der Selbstbehalt beträgt 1.250,00 EUR für jeden Schaden.'),
  };
  await pickFiles(anna, photos, 'letter');
  await expect
    .poll(() => [...ben.state.records.documents.values()], { timeout: 120_000 })
    .toMatchObject([{ thumbnailKey: expect.any(String), textIndex: { recognisedPages: [1, 2] } }]);

  await anna.openTab('Ask');
  await askQuestion(anna, 'Wie hoch ist der Selbstbehalt?');
  await anna.tap(/1\.250,00/);
  await anna.sees('Page 2 of 2');
  await anna.sees('reading:recognised');
  expect(await inkOn(anna, 2)).toBeGreaterThan(0);
});
