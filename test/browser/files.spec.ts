import { LIMITS } from '@beiratsakte/protocol';
import { existsSync, readFileSync, readdirSync } from 'node:fs';
import { join, resolve } from 'node:path';
import sharp from 'sharp';
import { expect, test } from '../support/browser';
import {
  inkOn,
  logo,
  namesOf,
  pdf,
  photo,
  pickFiles,
  readAs,
  tile,
  upload,
} from '../support/files';
import { lockedPdf } from '../support/lockedPdf';
import { openTopic, startAdding } from '../support/topics';

const SAMPLES = resolve('../shared/samples/pdf');

const scratchOf = ({ page }) =>
  page.evaluate(async () => {
    const settled = (request) =>
      new Promise((done) => (request.onsuccess = () => done(request.result)));
    const shelf = (await settled(indexedDB.open('files')))
      .transaction('files')
      .objectStore('files');
    return (await settled(shelf.getAllKeys())).filter((path) => path.startsWith('scratch/'));
  });

async function unlock(person, password) {
  await person.fill('files:viewer.password', password);
  await person.tap('files:viewer.unlock');
}

test('several files upload at once, and each refused one is named with its reason', async ({
  open,
  world,
}) => {
  const phone = await world.found();
  const ben = await world.member(phone, 'Ben Kurz');
  const anna = await open(phone);
  await anna.openTab('Files');
  await pickFiles(anna, {
    'Leer.pdf': '',
    'Keller.jpg': photo(),
    'Film.mp4': Buffer.alloc(LIMITS.fileBytes + 1),
    'Zähler.txt': 'Stand: 4711 m³',
  });
  await anna.sees(/Leer.pdf\s+This file is empty.\s+Film.mp4\s+.*at most 25 MB/);
  await anna.tap('close');
  await expect.poll(() => namesOf(ben)).toEqual(['Keller.jpg', 'Zähler.txt']);
  expect(await scratchOf(anna)).toEqual([]);

  const { id } = [...ben.state.records.documents.values()].find(({ kind }) => kind === 'image');
  const { width, height, exif } = await sharp(await readAs(ben, id)).metadata();
  expect({ width, height, exif }).toEqual({ width: 1200, height: 1600 });

  await tile(anna, 'Keller.jpg').click();
  const picture = anna.role('img', 'Keller.jpg');
  await anna.tap('files:viewer.zoomIn');
  await expect.poll(async () => (await picture.boundingBox()).width).toBe(390 * 1.5);
  await anna.page.mouse.move(50, 400);
  await anna.page.mouse.down();
  await anna.page.mouse.move(350, 400, { steps: 10 });
  await anna.page.mouse.up();
  await expect.poll(async () => (await picture.boundingBox()).x).toBe(0);
  expect(await scratchOf(anna)).toHaveLength(1);
  await anna.tap('back');
  await expect.poll(() => scratchOf(anna)).toEqual([]);
  await tile(anna, 'Zähler').click();
  await anna.sees('Stand: 4711 m³');
});

test('a PDF pages, zooms, is renamed and shared; a locked one asks first', async ({
  open,
  world,
}) => {
  const phone = await world.found();
  const contract = await pdf('Eins', 'Zwei', 'Drei', 'Vier', 'Fünf');
  const password = crypto.randomUUID().slice(0, 8);
  await upload(phone, 'Vertrag.pdf', contract);
  await upload(phone, 'Gesperrt.pdf', lockedPdf(password));
  const anna = await open(phone);
  const sheet = (page) => anna.page.locator(`[tabindex="0"] > [data-page="${page}"]`);
  await anna.openTab('Files');
  await tile(anna, 'Vertrag').click();
  await anna.sees('Page 1 of 5');
  expect(await inkOn(anna, 1)).toBeGreaterThan(0);
  await expect(sheet(5).locator('canvas')).toHaveCount(0);

  await sheet(2).evaluate((element) => element.scrollIntoView());
  await anna.sees('Page 2 of 5');
  await anna.tap('files:viewer.previous');
  await anna.tap('Page 1 of 5');
  await anna.fill('files:viewer.goToPage', '99');
  await anna.page.keyboard.press('Enter');
  await anna.sees('Page 5 of 5');
  await anna.tap('files:viewer.previous');
  await anna.tap('files:viewer.zoomIn');
  await anna.sees('Page 4 of 5');
  await expect(sheet(4)).toBeInViewport({ ratio: 0.3 });
  expect((await sheet(4).boundingBox()).width).toBe(390 * 1.5);

  await anna.tap('more');
  await anna.tap('files:document.rename');
  await anna.fill('files:document.name', 'Verwaltervertrag');
  await anna.tap('save');
  await anna.tap('more');
  const download = anna.page.waitForEvent('download');
  await anna.tap('share');
  expect((await download).suggestedFilename()).toBe('Verwaltervertrag.pdf');
  expect(readFileSync(await (await download).path())).toEqual(contract);

  await anna.tap('back');
  await tile(anna, 'Gesperrt').click();
  await unlock(anna, 'falsch');
  await anna.sees('files:viewer.wrongPassword');
  await unlock(anna, password);
  await anna.sees('Page 1 of 1');
});

test('a topic gets stored and newly uploaded documents, which then name it', async ({
  open,
  world,
}) => {
  const phone = await world.found();
  await phone.file.topics.create('Dachrinne');
  await upload(phone, 'Alt.txt');
  const anna = await open(phone);
  await openTopic(anna, 'Dachrinne');
  await startAdding(anna, 'topics:document.attach');
  await tile(anna, 'Alt', 'checkbox').click();
  await pickFiles(anna, { 'Neu 1.txt': 'eins', 'Neu 2.txt': 'zwei' });
  await anna.tap('Attach 3 documents');

  await anna.setOnline(false);
  await anna.tap('Alt.txt');
  await anna.sees('files:viewer.notOnPhone');
  await anna.setOnline(true);
  await expect(anna.text(/^Alt.txt$/)).toHaveCount(2);
  await anna.sees('Uploaded by Anna Vogt');
  await expect(anna.role('button', 'Topic: Dachrinne')).toBeVisible();
});

test('offline, files are added, previewed, attached, marked and deleted', async ({
  open,
  world,
}) => {
  const phone = await world.found();
  const ben = await world.member(phone, 'Ben Kurz');
  const anna = await open(phone);
  await anna.openTab('Files');
  await anna.sees('files:empty');
  await anna.setOnline(false);
  await pickFiles(anna, { 'Dachplan.pdf': pdf('Dach'), 'Wappen.png': logo(), 'Irrtum.txt': 'x' });

  await tile(anna, 'Irrtum').waitFor();
  await tile(anna, 'Dachplan').click();
  expect(await inkOn(anna, 1)).toBeGreaterThan(0);
  for (const step of ['more', 'files:document.toTopic', 'topics:add', 'topics:create']) {
    await anna.tap(step);
  }
  await expect(anna.role('button', 'Topic: Dachplan')).toBeVisible();
  await anna.tap('back');
  await tile(anna, 'Wappen.png').click();
  for (const step of ['more', /^Mark as signature image/, 'back', 'files:select']) {
    await anna.tap(step);
  }
  await tile(anna, 'Irrtum', 'checkbox').click();
  await anna.tap('Delete selected');
  await anna.tap('delete');
  await anna.sees('1 file deleted');

  await anna.setOnline(true);
  await expect.poll(() => namesOf(ben)).toEqual(['Dachplan.pdf', 'Wappen.png']);
  await expect.poll(() => ben.file.documents.signatureImages()).toHaveLength(1);
});

test('every sample PDF uploads and previews', async ({ open, world }) => {
  test.skip(!existsSync(SAMPLES), 'There are no sample PDFs beside this checkout.');
  const expected = JSON.parse(readFileSync(join(SAMPLES, 'expected.json')));
  const names = readdirSync(SAMPLES).filter((name) => name.endsWith('.pdf'));
  const phone = await world.found();
  const anna = await open(phone);
  await anna.page.setViewportSize({ width: 800, height: 800 });
  await anna.openTab('Files');
  await pickFiles(
    anna,
    names.map((name) => join(SAMPLES, name)),
  );
  const saved = () => world.server.db.selectFrom('documents').select('kind').execute();
  await expect.poll(saved, { timeout: 120_000 }).toEqual(names.map(() => ({ kind: 'pdf' })));

  for (const name of names) {
    const { pages, password } = expected[name];
    await anna.fill('files:search.label', name);
    await tile(anna, name.replace('.pdf', '')).click();
    if (password) {
      await unlock(anna, password);
    }
    await anna.sees(`Page 1 of ${pages}`);
    expect(await inkOn(anna, 1), name).toBeGreaterThan(0.0005);
    await anna.tap('back');
  }
});
