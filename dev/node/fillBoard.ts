import { readFile, readdir } from 'node:fs/promises';
import { join, relative } from 'node:path';
import { deliverMail } from '../mail/deliver';
import { allRead, withRecognition } from '../read/readAsMember';
import type { Phone } from './phone';
import { MANAGEMENT, type World } from './world';

/** Delivers a mail and files all that it brings into the Inbox. Returns the new mails' and files' ids. */
async function deliverAndFile(
  { server }: World,
  phone: Phone,
  raw: Buffer,
  topicId: string,
): Promise<string[]> {
  const envelope = { from: MANAGEMENT, to: phone.board.inboundAddress };
  await deliverMail(server.running.inboundPort, { envelope, raw });
  await phone.file.sync.refresh();
  const arrived = phone.state.inbox;
  for (const { id } of arrived) {
    await phone.file.mail.attach(id, topicId);
  }
  return arrived.flatMap((mail) => [mail, ...mail.attachments].map(({ id }) => id));
}

/**
 * Delivers and files each `.eml` of a folder, uploads the rest, and waits until all is read. Returns,
 * by the id of each mail and document, the name that it came in with.
 */
export async function fillBoard(
  world: World,
  phone: Phone,
  folder: string,
): Promise<Map<string, string>> {
  const { topics, documents, search, sync } = withRecognition(phone).file;
  const paths = (await readdir(folder, { recursive: true, withFileTypes: true }))
    .filter((entry) => entry.isFile() && !entry.name.startsWith('.'))
    .map(({ parentPath, name }) => ({ name, path: join(parentPath, name) }))
    .sort((a, b) => (a.path < b.path ? -1 : 1));
  const topicId = await topics.create('Akte');
  const origins = new Map<string, string>();
  for (const { name, path } of paths) {
    const bytes = await readFile(path);
    try {
      const ids = /\.eml$/i.test(name)
        ? await deliverAndFile(world, phone, bytes, topicId)
        : [await documents.add({ name, bytes })];
      ids.forEach((id) => origins.set(id, relative(folder, path)));
    } catch (error) {
      console.error(`${path} was refused: ${(error as Error).message}`);
    }
  }
  await sync.refresh();
  await allRead(phone);
  await search.catchUp();
  await sync.refresh();
  return origins;
}
