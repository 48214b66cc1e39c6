import fc from 'fast-check';
import { DomUtils, parseDocument } from 'htmlparser2';
import { simpleParser } from 'mailparser';
import { randomBytes } from 'node:crypto';
import { existsSync, readdirSync, rmSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { describe, expect, vi } from 'vitest';
import { hasReaders } from '../../dev/export/readers';
import { MANAGEMENT } from '../../dev/node/world';
import { until } from '../../dev/until';
import { startI18n } from '../../src/i18n';
import { pathMaker } from '../../src/services/export/names';
import { ZipWriter } from '../../src/services/export/zipWriter';
import { test } from '../mail/board';
import { output, unpacked } from '../support/export';
import { blobFiles, untilDelivery } from '../support/mail';
import { removeForGood } from '../support/trash';

startI18n('de');

const MARKUP = '<img src=x onerror="alert(1)"> & $t(cancel) {{x}}';
// More than one block of the archive's format.
const LONG = 'Ohne Thema, äußerst lang.'.repeat(3000);
const noise = (size) => Buffer.concat([Buffer.alloc(16), randomBytes(size)]);
const copiesOn = (phone) =>
  existsSync(join(phone.folder, 'scratch'))
    ? readdirSync(join(phone.folder, 'scratch'), { recursive: true }).filter((path) =>
        /\.zip$/.test(path),
      )
    : [];

async function exported(phone) {
  const { path, gaps } = await phone.file.exports.wholeFile(new AbortController());
  const files = unpacked(join(phone.folder, path));
  const page = parseDocument(files.get('index.html').toString());
  const named = (pattern) => [...files].find(([name]) => pattern.test(name))[1];
  return { files, gaps, page, named, text: DomUtils.textContent(page) };
}

describe.skipIf(!hasReaders())('read with unzip', () => {
  test('documents and mail come out whole, and text stays text', async ({
    anna,
    topicId,
    receive,
    letter,
  }) => {
    const { documents, topics, mail, meetings, sync } = anna.file;
    const contents = [noise(2_500_000), noise(2 ** 18 - 16), noise(1)];
    const ids = [];
    for (const [at, name] of ['Plan Süd.dwg', 'plan süd.dwg', '../../#1 %41?.dwg'].entries()) {
      ids.push(await documents.add({ name, bytes: contents[at] }));
    }
    const raw = Buffer.from(
      `From: ${MANAGEMENT}\r\nSubject: AW: Dach/Rinne\r\nContent-Type: text/plain; charset=iso-8859-1\r\n\r\nGrüße ${MARKUP}\r\n`,
      'latin1',
    );
    const arrived = await receive({
      raw,
      envelope: { from: MANAGEMENT, to: anna.board.inboundAddress },
    });
    await mail.attach(arrived.id, topicId);
    await receive({ from: MANAGEMENT, subject: 'Noch im Eingang', text: LONG });
    await topics.addNote(topicId, `Notiz ${MARKUP}`);
    await topics.rename(topicId, `Thema ${MARKUP}`);
    await meetings.create({ date: '2026-06-10', location: `Saal ${MARKUP}`, circular: true });
    await topics.remove(await topics.create('Verworfen'));
    await sync.refresh();
    const wording = { subject: `Tür 🚪 =?utf-8?q?x?= ${MARKUP}`, body: 'Erste\n.\nFrom zweite €' };
    await untilDelivery(
      anna,
      await mail.send({ ...letter, ...wording, attachmentIds: [ids[0]] }),
      'sent',
    );

    const { files, gaps, page, named, text } = await exported(anna);
    expect(gaps).toEqual([]);
    expect(files.size).toBe(7);
    for (const bytes of contents) {
      expect([...files.values()].filter((file) => file.equals(bytes))).toHaveLength(1);
    }
    expect(named(/^E-Mails\/Empfangen\/[\d-]+ AW Dach_Rinne\.eml$/)).toEqual(raw);
    const sent = await simpleParser(named(/Gesendet/));
    expect([sent.subject, sent.text, sent.to.text]).toEqual([
      wording.subject,
      wording.body,
      MANAGEMENT,
    ]);
    expect(sent.attachments[0].filename).toBe('Plan Süd.dwg');
    expect(sent.attachments[0].content.equals(contents[0])).toBe(true);

    for (const start of ['Grüße', 'Notiz', 'Thema', 'Saal']) {
      expect(text).toContain(`${start} ${MARKUP}`);
    }
    expect(text).toContain(LONG);
    expect(text).toContain('Umlaufbeschluss · 10. Juni 2026');
    expect(text).not.toContain('Verworfen');
    expect(DomUtils.getElementsByTagName('img', page)).toEqual([]);
    const linked = DomUtils.getElementsByTagName('a', page)
      .map(({ attribs }) => new URL(attribs.href, 'file:///index.html').pathname.slice(1))
      .map(decodeURIComponent);
    expect(new Set(linked)).toEqual(new Set(files.keys()));
  });

  test('what cannot be fetched is named, and no download stays', async ({ world, anna }) => {
    const bernd = await world.member(anna, 'Bernd Roth');
    const lost = await anna.file.documents.add({ name: 'Fort.dwg', bytes: noise(99) });
    await anna.file.documents.add({ name: 'Da.dwg', bytes: noise(99) });
    await anna.file.sync.refresh();
    await bernd.file.sync.refresh();
    const { storageKey } = anna.state.records.documents.get(lost);
    await anna.client.stop();
    rmSync(
      join(
        world.server.env.DATA_DIR,
        blobFiles(world).find((path) => path.includes(storageKey)),
      ),
    );

    const online = await exported(bernd);
    expect([...online.files.keys()].sort()).toEqual(['Dokumente/Da.dwg', 'index.html']);
    expect(online.gaps).toMatchObject([{ name: 'Fort.dwg' }]);
    expect(online.text).toMatch(/Das fehlt in dieser Kopie\s*Fort\.dwg/);

    bernd.network.setOnline(false);
    expect((await exported(bernd)).gaps.map(({ name }) => name).sort()).toEqual([
      'Da.dwg',
      'Fort.dwg',
    ]);
  });

  test('a line that drops on the way costs no file', async ({ world, anna }) => {
    const bernd = await world.member(anna, 'Bernd Roth');
    const contents = [noise(9), noise(3_000_000), ...Array.from({ length: 8 }, () => noise(99))];
    for (const bytes of contents) {
      await anna.file.documents.add({ name: 'Plan.dwg', bytes });
    }
    await anna.file.sync.refresh();
    await bernd.file.sync.refresh();
    await anna.client.stop();

    // Each file after the six that start together fails twice.
    const asked = [];
    let drops = 0;
    bernd.network.intercept = async (request, pass) => {
      if (request.path.startsWith('/files/')) {
        asked.push(request.path);
        const tries = asked.filter((other) => other === request.path).length;
        if ([...new Set(asked)].indexOf(request.path) >= 6 && tries <= 2) {
          drops++;
          throw new TypeError('Network request failed');
        }
      }
      return pass();
    };
    const { path, gaps } = await bernd.file.exports.wholeFile(new AbortController());
    expect([gaps, drops]).toEqual([[], 8]);
    const files = [...unpacked(join(bernd.folder, path)).values()];
    expect(contents.filter((bytes) => !files.some((file) => file.equals(bytes)))).toEqual([]);
  });

  test('an original that was deleted for good is not missed, and the page says so', async ({
    anna,
    topicId,
    receive,
  }) => {
    const attachments = [{ filename: 'Liste.txt', content: 'Namen' }];
    const arrived = await receive({ subject: 'Schlüssel', text: 'Anbei', attachments });
    await anna.file.mail.attach(arrived.id, topicId);
    await anna.file.sync.refresh();
    await removeForGood(anna, [arrived.attachments[0].id]);
    await anna.file.sync.refresh();

    const { files, gaps, text } = await exported(anna);
    expect([gaps, [...files.keys()]]).toEqual([[], ['index.html']]);
    expect(text).toMatch(/Das Original wurde zusammen mit einem Anhang gelöscht\.\s*Anbei/);
  });

  test('an archive can hold more than 65,535 files', async ({ anna }) => {
    const pieces = [];
    const zip = new ZipWriter(
      async (piece) => void pieces.push(piece),
      async () => undefined,
    );
    for (let count = 0; count < 65_540; count++) {
      await zip.add(String(count), 0, Buffer.from(String(count)));
    }
    await zip.finish();
    writeFileSync(join(anna.folder, 'many'), Buffer.concat(pieces));
    expect(output('unzip', '-p', join(anna.folder, 'many'), '65539')).toBe('65539');
  }, 120_000);
});

test('no copy outlasts cancelling, a full disk, leaving or closing the file', async ({ anna }) => {
  await anna.file.documents.add({ name: 'Plan.dwg', bytes: noise(5_000_000) });
  const { exports } = anna.file;
  const append = vi.spyOn(anna.platform.files, 'append');

  const cancelled = new AbortController();
  await expect(
    exports.wholeFile({ signal: cancelled.signal, onStep: () => cancelled.abort() }),
  ).rejects.toMatchObject({ code: 'cancelled' });
  expect(append.mock.calls.map(([, bytes]) => Math.round(bytes.length / 2 ** 20))).toEqual([
    1, 1, 1, 1,
  ]);
  expect(copiesOn(anna)).toEqual([]);

  append
    .mockImplementationOnce(anna.platform.files.write)
    .mockRejectedValueOnce(new Error('ENOSPC'));
  await expect(exports.wholeFile(new AbortController())).rejects.toMatchObject({
    code: 'device_storage',
  });
  expect(copiesOn(anna)).toEqual([]);

  const screen = new AbortController();
  const [left, kept] = await Promise.all(
    [screen, new AbortController()].map((it) => exports.wholeFile(it)),
  );
  const exists = ({ path }) => existsSync(join(anna.folder, path));
  screen.abort();
  await until('the first copy to go', () => !exists(left));
  expect(exists(kept)).toBe(true);
  await anna.client.stop();
  await until('the second copy to go', () => !exists(kept));
});

test('any names become harmless paths that differ', () => {
  const unit = fc.oneof(
    fc.constantFrom('..', '/', '\\', 'CON', '.', ' ', ' (2)', 'a', 'A', '\u202e', '𠀀'.repeat(40)),
    fc.string({ unit: 'binary', maxLength: 1 }),
  );
  fc.assert(
    fc.property(fc.array(fc.string({ unit, maxLength: 4 })), (stems) => {
      const pathFor = pathMaker();
      const paths = [...stems, ...stems].map((stem) => pathFor('d', `${stem}x.pdf`));
      expect(new Set(paths.map((path) => path.toLowerCase())).size).toBe(paths.length);
      for (const path of paths) {
        expect(path).toMatch(/^d\/(?![. ]|con\.)[^\p{Cc}\p{Cf}<>:"/\\|?*]+\.pdf$/iu);
        expect(Buffer.byteLength(path)).toBeLessThan(160);
      }
    }),
    { seed: 17 },
  );
});
