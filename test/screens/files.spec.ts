import { randomBytes } from 'node:crypto';
import { writeFileSync } from 'node:fs';
import { askQuestion } from '../support/ask';
import { expect, test } from '../support/browser';
import {
  blobFile,
  documentOf,
  inkOn,
  mailArrives,
  mailIsFiled,
  pdf,
  photo,
  pickFiles,
  tile,
  upload,
} from '../support/files';
import { lockedPdf } from '../support/lockedPdf';
import { docx, paragraph, table, xlsx } from '../../dev/office/makeOffice';
import { openTopic, startAdding } from '../support/topics';

const LONG = 'Protokoll der außerordentlichen Eigentümerversammlung 2026.pdf';
const page = (heading) =>
  `${heading}\n${'Die Kosten der Trocknung trägt die Gemeinschaft. Die Verwaltung meldet den Schaden der Gebäudeversicherung und holt ein zweites Angebot ein.\n\n'.repeat(9)}`;

const BUDGET = xlsx({
  Konten: [
    ['Stand der Konten'],
    ['Konto', 'Anfang', 'Ende'],
    ['Girokonto bei der Sparkasse', 12480.2, 9310],
    ['Rücklage', 171900, 187400],
  ],
  'Hausgeld je Einheit': [
    ['Einheit', 'Hausgeld'],
    ['Whg. 1', 310],
  ],
});
const CONTRACT = docx(
  ...page('Verwaltervertrag').split('\n\n').map(paragraph),
  paragraph('Die Laufzeit endet am 31.12.2027. Danach gelten diese Sätze:'),
  table(
    ['Leistung', 'Betrag'],
    ['Jede weitere Versammlung der Eigentümer', '450,00 €'],
    ['Mahnung', '15,00 €'],
  ),
  ...page('Schluss').split('\n\n').map(paragraph),
);

async function filledFile(world) {
  const phone = await world.found();
  await upload(phone, 'Kontoauszug.pdf', lockedPdf(crypto.randomUUID()));
  await upload(phone, 'Wirtschaftsplan.xlsx', BUDGET);
  await upload(phone, 'Hofseite.jpg', photo());
  await upload(phone, LONG, pdf(page('Protokoll'), page('TOP 2'), page('TOP 3')));
  await mailIsFiled(world, phone, {
    subject: 'Wasserschaden Keller',
    logos: ['image001.png', 'image002.png', 'logo.png'],
    files: { 'Angebot Trocknung.pdf': pdf(page('Angebot'), page('Preise')) },
  });
  return phone;
}

async function filter(person, kind) {
  if (kind === 'pdf' || kind === 'image') {
    return person.role('radio', `files:filter.${kind}`).click();
  }
  await person.role('radiogroup', 'files:filter.label').getByRole('radio').last().click();
  await person.tap(`files:filter.${kind}`);
}

test('the grid and multi-select', async ({ open, world, shoot }) => {
  const phone = await filledFile(world);
  for (const [name, date, content] of [
    ['Teilungserklärung 1985.pdf', '1985-04-12', pdf(page('Teilungserklärung'))],
    ['Verwaltervertrag 2024–2027.docx', '2023-10-12', CONTRACT],
  ]) {
    const id = await upload(phone, name, content);
    await phone.file.documents.setDate(id, date);
    await phone.file.documents.setPinned(id, true);
  }
  await phone.session.refresh();
  const anna = await open(phone);
  await anna.openTab('Files');
  await expect(tile(anna, 'Angebot Trocknung').locator('img[src^="data:image/jpeg"]')).toBeAttached(
    { timeout: 60_000 },
  );
  await shoot(anna, 'files');
  await anna.tap('files:select');
  await tile(anna, 'Angebot Trocknung', 'checkbox').click();
  await shoot(anna, 'files-select');
  await anna.tap('files:remove.selected');
  await shoot(anna, 'files-remove');
  await anna.tap('cancel');
  await anna.tap('files:remove.signatures');
  await shoot(anna, 'files-remove-signatures');
  await anna.tap('clear');
  await filter(anna, 'signature_image');
  await shoot(anna, 'files-none-of-kind');
  await anna.doesNotSee('files:remove.done', { count: 3 });
  await anna.openTab('Topics');
  await openTopic(anna, 'Wasserschaden Keller');
  await startAdding(anna, 'topics:document.attach');
  await anna.fill('files:search.label', 'hof');
  await tile(anna, 'Hofseite.jpg', 'checkbox').click();
  await shoot(anna, 'attach-document');
});

test('documents', async ({ open, world, shoot }) => {
  const phone = await filledFile(world);
  await upload(phone, 'Verwaltervertrag.docx', CONTRACT);
  await mailArrives(world, phone, { subject: 'Dach', files: { 'Angebot Dach.pdf': pdf('Dach') } });
  const anna = await open(phone);
  await anna.openTab('Ask');
  await askQuestion(anna, 'Wann endet die Laufzeit?');
  await anna
    .role('button', /Verwaltervertrag/)
    .first()
    .click();
  await expect(anna.role('columnheader', 'Leistung')).toBeAttached();
  await shoot(anna, 'document-word');
  await anna.tap('back');
  await anna.tap(new RegExp(anna.t('reading:inbox.count', { count: 1 })));
  await anna.sees('reading:inbox.reason');
  await shoot(anna, 'not-searchable-inbox');
  await anna.tap('back');
  await anna.openTab('Files');
  await filter(anna, 'pdf');
  await tile(anna, 'Angebot Trocknung').click();
  await inkOn(anna, 1);
  await shoot(anna, 'document-pdf');
  await anna.tap('more');
  await shoot(anna, 'document-actions');
  await anna.tap('files:document.rename');
  await shoot(anna, 'document-rename');
  await anna.tap('back');
  await anna.tap('more');
  await anna.tap('files:document.setDate');
  await shoot(anna, 'document-date');
  await anna.tap('back');
  await anna.tap('back');
  await tile(anna, 'Protokoll').click();
  await anna.tap('files:viewer.zoomIn');
  await anna.tap('files:viewer.page', { page: 1, count: 3 });
  await shoot(anna, 'document-go-to-page');
  await anna.tap('more');
  await anna.tap('files:document.toTopic');
  await shoot(anna, 'document-to-topic');
  await anna.tap('back');
  await anna.tap('back');
  await tile(anna, 'Kontoauszug').click();
  await anna.fill('files:viewer.password', 'falsch');
  await anna.tap('files:viewer.unlock');
  await anna.sees('files:viewer.wrongPassword');
  await shoot(anna, 'document-locked');
  for (const [kind, name] of [
    ['image', 'Hofseite.jpg'],
    ['signature_image', 'logo.png'],
    ['other', 'Wirtschaftsplan'],
  ]) {
    await anna.tap('back');
    await filter(anna, kind);
    await tile(anna, name).click();
    await anna.doesNotSee('files:viewer.opening');
    await shoot(anna, `document-${kind}`);
  }
});

test('opening, and what can go wrong', async ({ open, world, shoot }) => {
  const phone = await world.found();
  const ben = await world.member(phone, 'Ben Kurz');
  const list = await upload(
    ben,
    'Zählerstände.txt',
    'Wasser, Keller: 4.711 m³\nStrom, Flur: 18.204 kWh',
  );
  const forged = documentOf(ben, await upload(ben, 'Belege.zip', 'PK\x03\x04\0'));
  writeFileSync(blobFile(world, ben, forged.storageKey), randomBytes(64));
  await upload(ben, 'Scan.pdf', '%PDF-1.4 abgebrochen');
  await mailArrives(world, phone, { subject: 'Foto vom Hof', files: { 'Hof.jpg': photo() } });
  const anna = await open(phone);
  await anna.openTab('Files');
  await tile(anna, 'Scan').click();
  await anna.sees('files:viewer.damaged');
  await shoot(anna, 'document-damaged');
  await anna.tap('back');
  await tile(anna, 'Belege').click();
  await anna.sees('problems:file_unverifiable');
  await shoot(anna, 'document-unverifiable');
  await anna.tap('back');

  await anna.setOnline(false);
  await tile(anna, 'Zählerstände').click();
  await anna.sees('files:viewer.notOnPhone');
  await shoot(anna, 'document-offline');
  let hold;
  const held = new Promise((resolve) => (hold = resolve));
  await anna.page.route(`**/files/${documentOf(ben, list).storageKey}`, hold, { times: 1 });
  await anna.setOnline(true);
  await anna.sees('files:viewer.opening');
  await shoot(anna, 'document-opening');
  await (await held).continue();
  await anna.sees(/4.711/);
  await shoot(anna, 'document-text');
  await ben.file.documents.remove([list]);
  await anna.sees('problems:document_gone');
  await shoot(anna, 'document-gone');

  await anna.tap('back');
  await anna.openTab('Inbox');
  await anna.tap(/Foto vom Hof/);
  await anna.tap(/Hof.jpg/);
  await anna.role('button', 'files:viewer.zoomIn').waitFor();
  await shoot(anna, 'attachment');
});

test('uploading', async ({ open, world, shoot }) => {
  const anna = await open(await world.found());
  await anna.openTab('Files');
  await anna.sees('files:empty');
  await shoot(anna, 'files-empty');
  await anna.tap('files:upload.add');
  await shoot(anna, 'files-sources');
  await anna.tap('cancel');
  await anna.doesNotSee('files:upload.camera');
  await anna.setOnline(false);
  await pickFiles(anna, { 'Belege 2026.zip': randomBytes(3_000_000), 'Hofseite.jpg': photo() });
  await anna.sees('files:upload.waiting', { count: 2 });
  await shoot(anna, 'files-waiting');
  await tile(anna, 'Hofseite.jpg').click();
  await anna.role('button', 'files:viewer.zoomIn').waitFor();
  await shoot(anna, 'document-waiting');
  await anna.tap('back');

  const network = await anna.page.context().newCDPSession(anna.page);
  const throttle = (uploadThroughput) =>
    network.send('Network.emulateNetworkConditions', {
      offline: false,
      latency: 0,
      downloadThroughput: -1,
      uploadThroughput,
    });
  await network.send('Network.enable');
  await throttle(100_000);
  await anna.setOnline(true);
  await anna.sees(/^\d\d ?%$/);
  await shoot(anna, 'files-uploading');
  world.server.ctx.settings.STORAGE_LIMIT_MB = 2;
  await throttle(-1);
  await anna.sees('tryAgain');
  await anna.doesNotSee('files:upload.state.sending');
  await shoot(anna, 'files-upload-refused');
  await anna.page.getByRole('alert').getByRole('button').last().click();
  await shoot(anna, 'files-upload-cancel');
  await anna.tap('discard.action');
  await anna.doesNotSee('Belege 2026.zip');
});
