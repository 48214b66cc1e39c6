// Freezes what this version stores, for later versions to open: npm run dev:freeze -- release-2
import { sql } from 'kysely';
import { hash } from 'node:crypto';
import { cp, mkdir, rm, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { sqliteFile } from '../../server/src/db/open';
import { ModelStandIn } from '../model/standIn';
import type { Phone } from '../node/phone';
import { World } from '../node/world';
import { liveBoard } from './board';

const writeJson = (file: string, value: unknown): Promise<void> =>
  writeFile(file, `${JSON.stringify(value, null, 1)}\n`);

/** What the phone shows, in plain text. */
async function describe({ state, board, file }: Phone): Promise<Record<string, unknown>> {
  const fileHashes: Record<string, string> = {};
  for (const id of state.records.documents.keys()) {
    fileHashes[id] = hash('sha256', await file.documents.read(id));
  }
  const inboundMails: Record<string, unknown> = {};
  for (const id of state.records.inboundMails.keys()) {
    inboundMails[id] = await file.mail.open(id);
  }
  const tables = Object.entries(state.records).map(([name, rows]) => [
    name,
    Object.fromEntries<unknown>(rows),
  ]);
  const { name, managementEmail, members, events, applications } = board;
  return {
    board: { name, managementEmail, members, events, applications },
    records: { ...Object.fromEntries(tables), inboundMails },
    trashed: Object.values(state.trash)
      .flatMap((rows) => [...rows.keys()])
      .sort(),
    fileHashes,
    unreadMailIds: [...state.unreadMailIds],
    questions: state.questions,
    unsentTexts: await file.unsentTexts(),
  };
}

async function freeze(world: World, folder: string): Promise<void> {
  const phone = await liveBoard(world);
  const expected = {
    frozenAt: Date.now(),
    login: world.loginOf(phone),
    recoveryCode: world.recoveryCode,
    ...(await describe(phone)),
  };
  await phone.client.stop();

  const { db, settings } = world.server.ctx;
  await rm(folder, { recursive: true, force: true });
  await mkdir(join(folder, 'server'), { recursive: true });
  await sql`vacuum into ${sqliteFile(join(folder, 'server'))}`.execute(db);
  await cp(join(settings.DATA_DIR, 'blobs'), join(folder, 'server/blobs'), { recursive: true });
  await cp(phone.folder, join(folder, 'device/files'), { recursive: true });
  const stored = [...phone.storage].map(([key, bytes]) => [
    key,
    Buffer.from(bytes).toString('base64'),
  ]);
  await writeJson(join(folder, 'device/storage.json'), Object.fromEntries(stored));
  await writeJson(join(folder, 'device/keychain.json'), Object.fromEntries(phone.keychain));
  await writeJson(join(folder, 'expected.json'), expected);
}

async function main(name = ''): Promise<void> {
  if (!/^release-\d+$/.test(name)) {
    throw new Error('Name the fixture, for example release-2.');
  }
  const model = await new ModelStandIn().listen();
  const world = await World.start({ MODEL_URL: model.url, DATABASE_URL: '' });
  await freeze(world, join('test/fixtures', name)).finally(() =>
    Promise.all([world.close(), model.close()]),
  );
}

main(process.argv[2]);
