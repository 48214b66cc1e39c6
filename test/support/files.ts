import { existsSync } from 'node:fs';
import { join } from 'node:path';
import sharp from 'sharp';
import { receiveMail } from '../../dev/mail/reader';
import { makePdf } from '../../dev/pdf/makePdf';

const drawn = (width, height, shapes) =>
  sharp(Buffer.from(`<svg width="${width}" height="${height}">${shapes}</svg>`));

export const logo = (colour = '#5B9FED') =>
  drawn(
    200,
    64,
    `<path d="M4 32 32 4 60 32V60H4Z" fill="${colour}"/><path d="M72 16h124v14H72zM72 40h84v10H72z" fill="#4C515B"/>`,
  )
    .png()
    .toBuffer();

/** A house under a blue sky, 1200 by 1600. */
export const scene = () =>
  drawn(
    1200,
    1600,
    '<path d="M0 0h1200v1600H0z" fill="#9CC8F5"/><path d="M0 1200h1200v400H0z" fill="#6FAE7C"/>' +
      '<path d="M250 700h700v560H250z" fill="#F1E3C8"/><path d="m180 700 420-330 420 330z" fill="#B4553F"/>' +
      '<path d="M350 800h160v160H350zM690 800h160v160H690zM530 1030h140v230H530z" fill="#55677D"/>',
  );

export const LOCATION = { IFD3: { GPSLatitudeRef: 'N', GPSLatitude: '52/1 31/1 12/1' } };

/** As a phone saves a portrait: lying on its side, with a note to turn it, and where it was taken. */
export const photo = async () =>
  sharp(await scene().rotate(-90).png().toBuffer())
    .withMetadata({ orientation: 6 })
    .withExifMerge(LOCATION)
    .jpeg()
    .toBuffer();

export const pdf = async (...pages) => Buffer.from(await makePdf(pages));

/** Adds a file, and saves it if the phone can. */
export async function upload(phone, name, content = name) {
  const id = await phone.file.documents.add({ name, bytes: Buffer.from(await content) });
  await phone.file.sync.refresh().catch(() => undefined);
  return id;
}

export const documentOf = (phone, id) => phone.state.records.documents.get(id);

export const namesOf = (phone) =>
  [...phone.state.records.documents.values()].map(({ name }) => name).sort();

export const readAs = async (phone, id) => Buffer.from(await phone.file.documents.read(id));

export const blobFile = (world, phone, storageKey = '') =>
  join(
    world.server.env.DATA_DIR,
    'blobs',
    phone.session.membership.board.keyring.associationId,
    storageKey,
  );

export const isStored = (world, phone, storageKey) =>
  existsSync(blobFile(world, phone, storageKey));

/** The management writes, with logos in its signature. Resolves with the mail as `phone` sees it. */
export async function mailArrives(world, phone, { subject, logos = [], files = {} }) {
  const colours = ['#5B9FED', '#48BB78', '#9B87F5'];
  const attachments = await Promise.all([
    ...logos.map(async (filename, at) => ({
      filename,
      cid: filename,
      content: await logo(colours[at] ?? `hsl(${at * 13}, 60%, 60%)`),
    })),
    ...Object.entries(files).map(async ([filename, content]) => ({
      filename,
      content: await content,
    })),
  ]);
  return receiveMail(world, phone, {
    subject,
    html: `<p>Mit freundlichen Grüßen</p>${logos.map((cid) => `<img src="cid:${cid}">`).join('')}`,
    attachments,
  });
}

export async function mailIsFiled(world, phone, message) {
  const mail = await mailArrives(world, phone, message);
  await phone.file.mail.attach(mail.id, await phone.file.topics.create(message.subject));
  await phone.file.sync.refresh();
  return mail;
}

/** A tile is named by its caption and by the date or state under it. */
export const tile = (person, caption, role = 'button') =>
  person.role(role, new RegExp(`^${caption} `));

/** In the browser: `files` are paths, or contents by name. */
export async function pickFiles(person, files, source = 'files') {
  const chooser = person.page.waitForEvent('filechooser');
  await person.tap('files:upload.add');
  await person.tap(new RegExp(`^${person.t(`files:upload.${source}`)}`));
  const payload = async ([name, content]) => ({
    name,
    mimeType: 'application/octet-stream',
    buffer: Buffer.from(await content),
  });
  const picked = Array.isArray(files)
    ? files
    : await Promise.all(Object.entries(files).map(payload));
  await (await chooser).setFiles(picked);
}

/** The share of a drawn page's pixels that are not paper. */
export const inkOn = (person, page) =>
  person.page
    .locator(`[tabindex="0"] > [data-page="${page}"] canvas[data-drawn]:visible`)
    .evaluate((canvas) => {
      const { data } = canvas.getContext('2d').getImageData(0, 0, canvas.width, canvas.height);
      return data.filter((value, at) => at % 4 === 0 && value < 200).length / (data.length / 4);
    });
