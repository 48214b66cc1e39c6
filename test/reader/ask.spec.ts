import { provideReader } from '../../dev/ask/reader';
import { addReadable, lease } from '../support/ask';
import { expect, test as base } from '../support/browser';
import { askAboutHeating } from '../support/heatingCheck';

const test = base.extend({
  serverEnv: [
    async ({ language: _ }, provide) => provide({ READER_DIR: await provideReader() }),
    { timeout: 1_200_000 },
  ],
});
test.describe.configure({ mode: 'serial' });

test('check 8: with the built-in reader', ({ world, open }) =>
  askAboutHeating({ world, open }, 'This is what your file says:'));

test('the reader finds an amount, refuses what the file lacks, and logs no content', async ({
  world,
}) => {
  const anna = await world.found();
  await addReadable(anna, 'Mietvertrag.pdf', lease());
  const ask = (text) => anna.file.ask.ask(text, { agreeToSend: async () => true });

  expect((await ask('Wie hoch ist die Kaution?')).citations[0]).toMatchObject({
    page: 3,
    excerpt: [expect.any(String), '1.920,00 €', expect.any(String)],
  });
  expect((await ask('Wann wurde der Aufzug im Haus gewartet?')).citations).toEqual([]);
  expect(anna.state.askStatus.questionsLeft).toBe(28);
  expect(world.server.logLines.join()).not.toMatch(/Kaution|Aufzug/);
});
