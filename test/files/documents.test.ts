import { LIMITS } from '@beiratsakte/protocol';
import { randomBytes } from 'node:crypto';
import { readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import sharp from 'sharp';
import { expect } from 'vitest';
import {
  LOCATION,
  documentOf,
  logo,
  mailArrives,
  mailIsFiled,
  namesOf,
  pdf,
  photo,
  readAs,
  scene,
  upload,
} from '../support/files';
import { filesIn } from '../support/operations';
import { removeForGood } from '../support/trash';
import { refresh, refusedWith, test } from '../support/world';

function downloadsOf(phone) {
  const keys = [];
  phone.network.intercept = ({ method, path }, pass) => {
    if (method === 'GET' && path.startsWith('/files/')) {
      keys.push(path.slice('/files/'.length));
    }
    return pass();
  };
  return keys;
}

const previewOf = (phone, id, { signal } = new AbortController()) =>
  phone.file.documents.previews.open(documentOf(phone, id), signal);

const scratchOf = (phone) => phone.platform.files.list('scratch');

test('exactly 25 MB reaches another member; more or nothing is refused', async ({ world }) => {
  const anna = await world.found();
  const ben = await world.member(anna, 'Ben Kurz');
  const largest = randomBytes(LIMITS.fileBytes);
  const id = await upload(anna, 'Archiv.zip', largest);
  await refresh(ben);
  expect((await readAs(ben, id)).equals(largest)).toBe(true);

  const add = (bytes) => anna.file.documents.add({ name: 'x', bytes });
  await expect(add(Buffer.alloc(LIMITS.fileBytes + 1))).rejects.toMatchObject(
    refusedWith('file_too_large'),
  );
  await expect(add(Buffer.alloc(0))).rejects.toMatchObject(refusedWith('file_empty'));
  expect(namesOf(anna)).toEqual(['Archiv.zip']);
});

test('what was opened once opens offline, and is downloaded once', async ({ world }) => {
  const anna = await world.found();
  const ben = await world.member(anna, 'Ben Kurz');
  const [opened, other] = [
    await upload(anna, 'a.zip', '\0eins'),
    await upload(anna, 'b.zip', '\0zwei'),
  ];
  await refresh(ben);
  const downloads = downloadsOf(ben);
  await Promise.all([readAs(ben, opened), readAs(ben, opened)]);
  expect(downloads).toHaveLength(1);

  ben.network.setOnline(false);
  await ben.restart();
  await expect.poll(() => ben.state.loaded).toBe(true);
  expect(String(await readAs(ben, opened))).toBe('\0eins');
  await expect(readAs(ben, other)).rejects.toMatchObject(refusedWith('offline'));
});

test('a copy that has rotted on the phone is fetched again', async ({ world }) => {
  const anna = await world.found();
  const id = await upload(anna, 'a.zip', '\0Inhalt');
  const copy = filesIn(anna.folder).find((path) => path.endsWith(documentOf(anna, id).storageKey));
  writeFileSync(join(anna.folder, copy), 'rot');
  expect(String(await readAs(anna, id))).toBe('\0Inhalt');
});

test('a photo loses its location and stays upright', async ({ world }) => {
  const anna = await world.found();
  const taken = await photo();
  expect(await sharp(taken).metadata()).toMatchObject({ width: 1600, orientation: 6 });

  const stored = sharp(await readAs(anna, await upload(anna, 'IMG_0042.JPG', taken)));
  const { width, height, exif, orientation } = await stored.metadata();
  expect({ width, height, exif, orientation }).toEqual({ width: 1200, height: 1600 });
  const [red, , blue] = await stored.raw().toBuffer();
  expect(blue - red).toBeGreaterThan(60);
});

test('other formats lose theirs too, and a picture without one is kept as it is', async ({
  world,
}) => {
  const anna = await world.found();
  const small = () => scene().resize(120);
  const xmp =
    '<x:xmpmeta xmlns:x="adobe:ns:meta/"><exif:GPSLatitude>52,31N</exif:GPSLatitude></x:xmpmeta>';
  const located = {
    'a.png': small().withExif(LOCATION).png(),
    'b.webp': small().withExif(LOCATION).webp(),
    'c.avif': small().withExif(LOCATION).avif(),
    'd.jpg': small().withXmp(xmp).jpeg(),
    'e.png': small().withXmp(xmp).png(),
  };
  for (const [name, picture] of Object.entries(located)) {
    const stored = await readAs(anna, await upload(anna, name, picture.toBuffer()));
    const { format, exif, xmp: left } = await sharp(stored).metadata();
    expect({ format, exif, left }, name).toEqual({ format: 'jpeg' });
  }
  expect(namesOf(anna)).toEqual(['a.jpg', 'b.jpg', 'c.jpg', 'd.jpg', 'e.jpg']);

  for (const scan of [await scene().jpeg().toBuffer(), await logo()]) {
    expect(await readAs(anna, await upload(anna, 'Scan', scan))).toEqual(scan);
  }
  await expect(upload(anna, 'halb.jpg', (await photo()).subarray(0, 400))).rejects.toMatchObject(
    refusedWith('photo_unreadable'),
  );
  expect(await scratchOf(anna)).toEqual([]);
});

test('tiles fetch thumbnails, not photos, also for a filed attachment', async ({ world }) => {
  const anna = await world.found();
  const ben = await world.member(anna, 'Ben Kurz');
  const downloads = downloadsOf(ben);
  const uploaded = await upload(anna, 'Keller.jpg', photo());
  const mail = await mailIsFiled(world, anna, { subject: 'Fotos', files: { 'Hof.jpg': photo() } });
  const ids = [uploaded, mail.attachments[0].id];
  await expect.poll(() => ids.every((id) => documentOf(ben, id)?.thumbnailKey)).toBe(true);

  for (const id of ids) {
    const uri = await previewOf(ben, id);
    const picture = await sharp(Buffer.from(uri.split(',')[1], 'base64')).metadata();
    expect(picture).toMatchObject({ width: 270, height: 360 });
  }
  expect(downloads).toEqual(ids.map((id) => documentOf(ben, id).thumbnailKey));
});

test('a tile never downloads its PDF', async ({ world }) => {
  const anna = await world.found();
  const id = await upload(anna, 'Plan.pdf', pdf('Plan'));
  const ben = await world.member(anna, 'Ben Kurz');
  const downloads = downloadsOf(ben);
  expect(await previewOf(ben, id)).toBeNull();
  expect([downloads, await scratchOf(ben)]).toEqual([[], []]);
});

test('picked copies are removed, and sign-out leaves nothing decrypted', async ({ world }) => {
  const anna = await world.found();
  const { documents } = anna.file;
  anna.network.setOnline(false);
  const pick = async (name, sizeBytes) => {
    await anna.platform.files.write('scratch/picked', Buffer.from('GEHEIM'));
    return documents.addPicked({ path: 'scratch/picked', name, sizeBytes });
  };
  await pick('GEHEIM.txt', 6);
  await expect(pick('Film.mp4', 2 ** 32)).rejects.toMatchObject(refusedWith('file_too_large'));
  expect(await scratchOf(anna)).toEqual([]);

  const file = { mimeType: 'text/plain', bytes: Buffer.from('GEHEIM') };
  const show = () => documents.scratch.lend(file, new AbortController().signal);
  await show();
  await anna.client.signOut();
  await expect(show()).rejects.toMatchObject(refusedWith('cancelled'));
  const left = filesIn(anna.folder).map((path) => path + readFileSync(join(anna.folder, path)));
  expect(left).toHaveLength(1);
  expect(
    [...left, ...[...anna.storage.values()].map((value) => Buffer.from(value))].join(),
  ).not.toContain('GEHEIM');
});

test('an unfiled mail’s attachment and original open, and nothing else under its id', async ({
  world,
}) => {
  const anna = await world.found();
  const offer = await pdf('Angebot');
  const mail = await mailArrives(world, anna, {
    subject: 'Angebot',
    files: { 'Angebot.pdf': offer },
  });
  const part = async (id) => Buffer.from(await anna.file.documents.readMailPart(mail.id, id));
  expect(await part(mail.attachments[0].id)).toEqual(offer);
  expect(String(await part(mail.original.id))).toContain('Subject: Angebot');
  await expect(part(mail.id)).rejects.toMatchObject(refusedWith('not_found'));
});

test('renaming, marking and deleting reach everyone, and a deleted file leaves their phones', async ({
  world,
}) => {
  const anna = await world.found();
  const ben = await world.member(anna, 'Ben Kurz');
  const id = await upload(anna, 'Bild.jpg', photo());
  await anna.file.documents.rename(id, '  Logo der\nVerwaltung ');
  await anna.file.documents.markAsSignature(id, true);
  await expect(anna.file.documents.rename(id, ' ')).rejects.toThrow();
  await refresh(anna, ben);
  expect(documentOf(ben, id)).toMatchObject({
    name: 'Logo der Verwaltung',
    kind: 'signature_image',
  });

  await readAs(ben, id);
  await removeForGood(anna, [id]);
  await refresh(anna, ben);
  await expect(readAs(ben, id)).rejects.toMatchObject(refusedWith('document_gone'));
  await expect.poll(() => [...filesIn(anna.folder), ...filesIn(ben.folder)]).toEqual([]);
});
