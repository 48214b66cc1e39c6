import { parseArgs } from 'node:util';
import { READER_DIR, provideReader } from './ask/reader';
import { startMailbox } from './mailbox';
import type { Phone } from './node/phone';
import { World } from './node/world';
import { deviceQuery } from './preview/handOver';
import { buildPreview, servePreview } from './preview/serve';
import { fillSampleBoard } from './sample';
import { LocalServer } from './stack/localServer';
import { startStandIn, type StandIn } from './standIn';

type Backend = Omit<StandIn, 'controlUrl'> & { controlUrl?: string };

// Hosts and the mail relay are left out: this stays on loopback and sends no real mail.
const PASSED_ON = /^(PORT|DATA_DIR|DATABASE_URL|MAIL_DOMAIN|INBOUND_SMTP_PORT|MODEL_\w+|S3_\w+)$/;

const show = (label: string, value: string): void => console.log(`  ${label.padEnd(16)}${value}`);

async function startBackend(keepData: boolean): Promise<Backend> {
  const given = Object.entries(process.env).filter(([name]) => PASSED_ON.test(name));
  const env = { ...Object.fromEntries(given), READER_DIR };
  const { BACKEND = 'server' } = process.env;
  if (BACKEND === 'stand-in') {
    return startStandIn(env);
  }
  if (BACKEND !== 'server') {
    throw new Error('BACKEND must be "server" or "stand-in".');
  }
  const server = await LocalServer.start({ ...(keepData && { DATA_DIR: '.data' }), ...env });
  return { server, url: server.directUrl, close: () => server.close() };
}

/** A password alone opens no file, so each link carries that member's confirmed device. */
async function showMember(world: World, phone: Phone, previewUrl: string): Promise<void> {
  const { email, password } = world.loginOf(phone);
  const { id, displayName } = phone.session.user;

  show(displayName, `${previewUrl}/?phone=${id.slice(0, 8)}&${await deviceQuery(phone)}`);
  show('', `${email}  ${password}`);
}

async function showSampleBoard(world: World, previewUrl: string): Promise<void> {
  console.log('\nFilling the sample board. It lasts until you stop.\n');
  const { admin, member } = await fillSampleBoard(world);
  await showMember(world, admin, previewUrl);
  show('', `Recovery key ${world.recoveryCode}`);
  await showMember(world, member, previewUrl);
}

async function main(): Promise<void> {
  const { sample } = parseArgs({ options: { sample: { type: 'boolean' } } }).values;
  await buildPreview();
  const backend = await startBackend(!sample);
  const preview = await servePreview(backend.url, 5173);
  backend.server.publishAt(preview.apiUrl);
  const mailbox = await startMailbox(backend.server, { port: 5180, previewUrl: preview.url });
  const world = new World(backend.server);

  let stopping: Promise<void> | undefined;
  const stop = (): void => {
    stopping ??= world
      .discardPhones()
      .then(backend.close)
      .finally(() => process.exit());
  };
  // Vite's own listener would end the process before the server has closed.
  process.removeAllListeners('SIGTERM').on('SIGTERM', stop).on('SIGINT', stop);

  console.log('\nBeiratsakte is running. Ctrl+C stops it.\n');
  show('Preview', preview.url);
  show('A second phone', `${preview.url}/?phone=2`);
  show('Mailbox', mailbox.url);
  if (backend.controlUrl) {
    show('Stand-in', backend.controlUrl);
  }
  if (!process.env.READER_DIR) {
    provideReader().then(
      () => show('Answers', 'The reader is ready.'),
      ({ message }: Error) => show('Answers', `Without the reader, since ${message}`),
    );
  }
  if (sample) {
    await showSampleBoard(world, preview.url);
  }
}

main().catch((error: Error) => {
  console.error(error.message);
  process.exit(1);
});
