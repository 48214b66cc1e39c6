import { join } from 'node:path';
import sharp from 'sharp';
import { describe, expect } from 'vitest';
import { hasReaders } from '../../dev/export/readers';
import { startI18n } from '../../src/i18n';
import { test } from '../mail/board';
import { output, pdfText } from '../support/export';
import { refuseAtRelay, untilDelivery } from '../support/mail';
import { JUNE, addItem } from '../support/meetings';
import { keyringOf } from '../support/world';

startI18n('de');

async function printed(phone, topicId, withNotes = false) {
  const { signal } = new AbortController();
  const { path, name, gaps } = await phone.file.exports.topic(topicId, { signal, withNotes });
  const file = join(phone.folder, path);
  return { file, name, gaps, text: pdfText(file) };
}

const photo = (background) =>
  sharp({ create: { width: 1600, height: 1200, channels: 3, background } })
    .jpeg()
    .toBuffer();

describe.skipIf(!hasReaders())('read with Poppler', () => {
  test('a chronology holds tasks, whole mails and photos, and notes only if chosen', async ({
    world,
    anna,
    topicId,
    receive,
    letter,
  }) => {
    const { topics, documents, mail, sync } = anna.file;
    const long = Array.from({ length: 900 }, (_, at) => `Wort${at}`).join(' ');
    await topics.addTask(topicId, {
      text: 'Gutachter anrufen',
      assigneeId: null,
      dueDate: '2031-02-03',
    });
    await topics.attachDocument(
      topicId,
      await documents.add({ name: 'Wand.jpg', bytes: await photo('tan') }),
    );
    const arrived = await receive({
      subject: 'Befund',
      text: `${long}\n\n> Zitat am Ende`,
      attachments: [{ filename: 'Angebot.txt', content: 'Trocknung' }],
    });
    await mail.attach(arrived.id, topicId);
    await topics.addNote(topicId, 'Nur für uns', '2020-05-04');
    await addItem(anna, await anna.file.meetings.create(JUNE), {
      title: 'Trocknung',
      topicIds: [topicId],
      resolutionText: 'Wird beauftragt.',
      votesFor: '12',
      votesAgainst: '3',
      outcome: 'adopted',
    });
    await sync.refresh();
    const accept = refuseAtRelay(world, 550);
    await untilDelivery(anna, await mail.send(letter), 'refused');
    accept();

    const { file, text, gaps } = await printed(anna, topicId);
    expect(gaps).toEqual([]);
    expect(text).toMatch(
      /Wasserschaden Status: .*Gutachter anrufen · fällig am 03\.02\.2031.*Anlage 1: Wand\.jpg.*E-Mail erhalten Befund.*> Zitat am Ende.*Versand nicht bestätigt.*Bitte beauftragen Sie.*Anlagen Anlage 1 Wand\.jpg.*Anlage 2 Angebot\.txt/,
    );
    expect(text).toContain(
      'Beschlüsse 10.06.2026 Versammlung · TOP 1 Trocknung Angenommen · Ja: 12 · Nein: 3 · nach Köpfen Wird beauftragt. Verlauf',
    );
    expect(text.match(/Wort\d+/g).join(' ')).toBe(long);
    expect(text).not.toContain('Nur für uns');
    expect(output('pdfimages', '-list', file).match(/jpeg/g)).toHaveLength(1);
    expect((await printed(anna, topicId, true)).text).toMatch(
      /Verlauf 04\.05\.2020 Notiz · Anna Vogt.*Nur für uns/,
    );

    const bernd = await world.member(anna, 'Bernd Roth');
    await bernd.file.sync.refresh();
    bernd.network.setOnline(false);
    await bernd.platform.files.remove(
      `${bernd.session.user.id}/${keyringOf(bernd).associationId}/blobs`,
    );
    const offline = await printed(bernd, topicId);
    expect(offline.gaps).toMatchObject([{ name: 'Wand.jpg' }]);
    expect(offline.text).toContain('Das fehlt in dieser Kopie Wand.jpg');
  });

  test('any characters stay text, and stay on the page', async ({ anna, topicId }) => {
    const lines = [
      '„Größe“ 12 m² – 1.840 € ) Tj ET \\ (<b>',
      'Łukasz Şahin Đặng Ольга Ελένη ✓ → 😀',
      '漏水',
    ];
    await anna.file.topics.rename(topicId, '../Dach: (Süd)?');
    await anna.file.topics.addNote(
      topicId,
      [...lines, 'Tu\u0308r\u00adschloss', 'שלום', 'W'.repeat(300)].join('\n'),
    );

    const { file, name, text } = await printed(anna, topicId, true);
    expect(name).toMatch(/^_Dach \(Süd\)_ [\d-]{10}\.pdf$/);
    for (const line of [...lines, 'Türschloss', 'שלום', '../Dach: (Süd)?']) {
      expect(text).toContain(line);
    }
    expect(text.match(/W{2,}/g).join('')).toHaveLength(300);
    const rightEdges = [...output('pdftotext', '-bbox', file, '-').matchAll(/xMax="([\d.]+)"/g)];
    expect(Math.max(...rightEdges.map(([, x]) => Number(x)))).toBeLessThan(545);
    expect(output('pdffonts', file).match(/Identity-H +yes/g)).toHaveLength(3);
  });
});
