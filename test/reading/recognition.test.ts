import sharp from 'sharp';
import { expect, vi } from 'vitest';
import { nodeHiddenPage } from '../../dev/node/nodeHiddenPage';
import { makePagePicture, makeScan } from '../../dev/pdf/makeScan';
import { allRead, readAsMember, withRecognition } from '../../dev/read/readAsMember';
import { gapsOf, pageRanges, unreadInInbox } from '../../src/services/search/gaps';
import { readPdf } from '../../src/services/search/reading/pdfText';
import { EDITION, READERS } from '../../src/services/search/reading/readers';
import { addReadable, silence } from '../support/ask';
import { documentOf, mailArrives, pdf, photo, scene, upload } from '../support/files';
import { refresh, test } from '../support/world';

const SLOW = { timeout: 180_000 };

const gapsOn = ({ state }) => gapsOf(state.records.documents, state.abandonedDocuments);
const found = async (phone, query) =>
  (await phone.file.search.find(query)).map(({ source }) => source.name);

/** Gives the phone the real page. Returns the pages that it is asked to read, but for `stallAt`. */
function watchReads(phone, stallAt) {
  const pages = [];
  phone.platform.openHiddenPage = (listener) => {
    const hidden = nodeHiddenPage(listener);
    const post = (message) => {
      const { op, page } = JSON.parse(message);
      pages.push(...(op === 'read' ? [page] : []));
      return op === 'read' && page === stallAt ? undefined : hidden.post(message);
    };
    return { ...hidden, post };
  };
  return pages;
}

test(
  'scans behind a cover letter are read once, across a restart, for all',
  SLOW,
  async ({ world }) => {
    const anna = await world.found();
    const ben = await world.member(anna, 'Ben Roth');
    const [before, byBen] = [watchReads(anna, 3), watchReads(ben)];
    const texts = [
      'Die Sonderumlage von 24.000,00 EUR ist am 15.03.2027 fällig.\nSie wird nach § 16 Abs. 2 WEG verteilt.',
      'Der Aufzug wird einmal im Jahr durch die Firma Hubwerk gewartet.',
    ];
    const pictures = [
      await makePagePicture(texts[0]),
      await makePagePicture(texts[1], { turn: 183, ink: '#999999' }),
      await scene().jpeg().toBuffer(),
    ];
    const id = await upload(
      anna,
      'Protokoll.pdf',
      makeScan(pictures, await pdf('Anbei das Protokoll', '')),
    );
    await expect.poll(() => before, SLOW).toEqual([1, 2, 3]);
    expect(anna.state.recognitionProgress).toEqual({ documentId: id, done: 2, total: 5 });
    const after = watchReads(anna);
    await anna.restart();

    await expect
      .poll(() => gapsOn(ben), SLOW)
      .toEqual([{ id, name: 'Protokoll.pdf', reason: 'no_text', pages: [5] }]);
    expect([after, byBen]).toEqual([[3, 4, 5], []]);
    expect(await ben.file.documents.texts.fetchPages(documentOf(ben, id))).toEqual([
      'Anbei das Protokoll',
      '',
      ...texts,
      '',
    ]);
    expect(await found(ben, 'Hubwerk')).toEqual(['Protokoll.pdf']);
    expect(documentOf(ben, id).textIndex.recognisedPages).toEqual([3, 4]);

    await expect.poll(() => documentOf(ben, id).thumbnailKey, SLOW).toBeTruthy();
    const uri = await ben.file.documents.previews.open(
      documentOf(ben, id),
      new AbortController().signal,
    );
    expect(await sharp(Buffer.from(uri.split(',')[1], 'base64')).metadata()).toMatchObject({
      format: 'jpeg',
      width: 368,
    });
  },
);

test(
  'photos: a letter is read in its columns, a house is not, and several make one PDF',
  SLOW,
  async ({ world }) => {
    const anna = withRecognition(await world.found());
    expect(await readAsMember(anna, 'Haus.jpg', await photo())).toEqual({
      pages: [''],
      problem: 'no_text',
    });
    const left =
      'Der Versicherer ersetzt alle Schäden, die durch Wasser aus den Rohren des Hauses entstehen. '.repeat(
        5,
      );
    const right =
      'Die Gemeinschaft meldet jeden Fall binnen einer Woche und hält die Kosten so gering wie möglich. '.repeat(
        5,
      );
    const { pages } = await readAsMember(
      anna,
      'Brief.jpg',
      await makePagePicture(`${left}\t${right}`, { turn: 86, paper: '#b9a98c' }),
    );
    expect(pages[0].replaceAll('\n', ' ')).toBe((left + right).trim());

    const texts = [
      'Wir übernehmen die Kosten der Trocknung.',
      'Der Selbstbehalt beträgt 500,00 EUR.',
    ];
    const picked = texts.map((_, at) => ({
      path: `scratch/${at}`,
      name: `${at}.jpg`,
      sizeBytes: 1,
    }));
    for (const [at, { path }] of picked.entries()) {
      await anna.platform.files.write(path, await makePagePicture(texts[at]));
    }
    const id = await anna.file.documents.addAsPdf('Brief', picked);
    await allRead(anna);
    expect(documentOf(anna, id)).toMatchObject({
      name: 'Brief.pdf',
      kind: 'pdf',
      textIndex: { pages: texts },
    });
    expect([gapsOn(anna), await anna.platform.files.list('scratch')]).toEqual([[], []]);
  },
);

test('a phone whose page dies says so, and another reads the scan', SLOW, async ({ world }) => {
  const anna = await world.found();
  const ben = withRecognition(await world.member(anna, 'Ben Roth'));
  anna.platform.openHiddenPage = ({ onGone }) => {
    setTimeout(onGone);
    return { post: vi.fn(), close: vi.fn() };
  };
  const scan = makeScan([await makePagePicture('Die Fassade wird im Sommer gestrichen.')]);
  const id = await upload(anna, 'Scan.pdf', scan);
  await expect.poll(() => gapsOn(anna)).toEqual([{ id, name: 'Scan.pdf', reason: 'abandoned' }]);
  await refresh(anna);
  expect(await found(anna, 'Fassade')).toEqual([]);
  world.server.clockSkew = ben.clockSkew = 6 * 60_000;
  await refresh(ben);
  await ben.restart();
  await expect.poll(() => found(anna, 'Fassade'), SLOW).toEqual(['Scan.pdf']);
  expect(gapsOn(anna)).toEqual([]);
});

test('a long PDF is read to its end, however often the app is closed', async ({ world }) => {
  const anna = await world.found();
  const reached = [];
  const cutOff = vi.spyOn(READERS, 'get').mockReturnValue((bytes, signal, { pages, save }) =>
    readPdf(bytes, signal, {
      pages,
      save: (read) => save(read).then(() => silence(reached.push(read.length))),
    }),
  );
  const texts = Array.from({ length: 90 }, (_, at) => `Blatt ${at + 1}`);
  const id = await upload(anna, 'Lang.pdf', pdf(...texts));
  for (const launch of [1, 2, 3, 4]) {
    await expect.poll(() => reached.length).toBe(launch);
    await anna.restart();
  }
  await expect.poll(() => documentOf(anna, id)?.textIndex).toBeTruthy();
  cutOff.mockRestore();
  expect(reached).toEqual([20, 40, 60, 80]);
  expect(await anna.file.documents.texts.pagesOf(documentOf(anna, id))).toEqual(texts);
});

test('a text of an older edition stays searchable until it has been read again', async ({
  world,
}) => {
  const anna = await world.found();
  const ben = await world.member(anna, 'Ben Roth');
  const id = await addReadable(anna, 'Plan.txt', 'Wallbox');
  await anna.client.stop();
  await refresh(ben);
  await ben.file.documents.texts.save(id, { pages: ['Fahrrad'] });
  await refresh(ben);
  expect(await found(ben, 'Fahrrad')).toEqual(['Plan.txt']);
  await anna.restart();
  await expect.poll(() => documentOf(ben, id).textIndex.edition).toBe(EDITION);
  expect([await found(ben, 'Fahrrad'), await found(ben, 'Wallbox')]).toEqual([[], ['Plan.txt']]);
});

test('what is left out is named: attachments in the Inbox, and pages', async ({ world }) => {
  const anna = await world.found();
  const mail = await mailArrives(world, anna, {
    subject: 'Dach',
    logos: ['logo.png'],
    files: { 'Angebot.pdf': pdf('Dach') },
  });
  expect(unreadInInbox(anna.state.inbox)).toMatchObject([{ name: 'Angebot.pdf', mailId: mail.id }]);
  expect(pageRanges([10, 2, 3, 4, 7, 9])).toBe('2–4, 7, 9–10');
});
