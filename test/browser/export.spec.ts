import { randomBytes } from 'node:crypto';
import { hasReaders } from '../../dev/export/readers';
import { expect, test } from '../support/browser';
import { pdfText, unpacked } from '../support/export';

test.use({ language: 'de' });
test.skip(!hasReaders(), 'It needs Poppler and unzip.');

test('a topic is shared as a PDF, and the whole file is saved as a ZIP', async ({
  open,
  world,
}) => {
  const admin = await world.found();
  const plan = Buffer.concat([Buffer.alloc(16), randomBytes(2_500_000)]);
  await admin.file.topics.addNote(await admin.file.topics.create('Aufzug'), 'Nur für uns');
  await admin.file.documents.add({ name: 'Plan.dwg', bytes: plan });
  await admin.file.sync.refresh();
  const anna = await open(admin);
  const received = async (button) => {
    const [download] = await Promise.all([anna.page.waitForEvent('download'), anna.tap(button)]);
    return download.path();
  };

  await anna.tap(/^Aufzug/);
  await anna.tap('more');
  await anna.tap('export:topic.title');
  await anna.sees('export:unencrypted');
  await expect(anna.role('checkbox', 'export:topic.notes')).not.toBeChecked();
  await anna.role('checkbox', 'export:topic.notes').click();
  await anna.tap('export:topic.start');
  expect(pdfText(await received('export:share'))).toMatch(/Aufzug.*Nur für uns/);
  await anna.tap('back');
  await anna.tap('back');

  await anna.openSettings('export:whole.title');
  await anna.page.route('**/api/**/files/*', () => undefined);
  await anna.tap('export:whole.start');
  await expect(anna.role('progressbar', 'export:working')).toBeVisible();
  await anna.tap('cancel');
  await anna.page.unrouteAll();

  await anna.setOnline(false);
  await anna.tap('export:whole.start');
  await anna.sees('export:incomplete');
  await anna.sees('Plan.dwg');
  await anna.setOnline(true);
  await anna.tap('export:again');
  await anna.sees('export:ready');
  const files = unpacked(await received('export:save'));
  expect(files.get('Dokumente/Plan.dwg').equals(plan)).toBe(true);
  expect(files.get('index.html').toString()).toContain('Nur für uns');
});
