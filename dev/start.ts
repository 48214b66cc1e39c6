import { parseArgs } from 'node:util';
import { READER_DIR, provideReader } from './ask/reader';
import { startMailbox } from './mailbox';
import type { Phone } from './node/phone';
import { World } from './node/world';
import { deviceQuery } from './preview/handOver';
import { buildPreview, servePreview } from './preview/serve';
import { addSideLinks, type SideLink } from './preview/sideLinks';
import { fillSampleBoard } from './sample';
import { LocalServer } from './stack/localServer';
import { startStandIn, type StandIn } from './standIn';

type Backend = Omit<StandIn, 'controlUrl'> & { controlUrl?: string };

interface PhoneLink extends SideLink {
  /** Printed below its address. */
  secrets?: string[];
}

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
async function linkTo(
  world: World,
  phone: Phone,
  previewUrl: string,
): Promise<Required<Omit<PhoneLink, 'hint'>>> {
  const { email, password } = world.loginOf(phone);
  const { id, displayName } = phone.session.user;
  return {
    label: displayName,
    url: `${previewUrl}/?phone=${id.slice(0, 8)}&${await deviceQuery(phone)}`,
    secrets: [`${email}  ${password}`],
  };
}

async function samplePhones(world: World, previewUrl: string): Promise<PhoneLink[]> {
  console.log('\nFilling the sample board. It lasts until you stop.');
  const board = await fillSampleBoard(world);
  const admin = await linkTo(world, board.admin, previewUrl);
  const member = await linkTo(world, board.member, previewUrl);
  admin.secrets.push(`Recovery key ${world.recoveryCode}`);
  return [
    { ...admin, hint: 'Admin of the sample board' },
    { ...member, hint: 'Member of the sample board' },
  ];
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

  const phones: PhoneLink[] = [
    ...(sample ? await samplePhones(world, preview.url) : []),
    { label: 'Preview', url: preview.url, hint: 'For an account of your own' },
    { label: 'A second phone', url: `${preview.url}/?phone=2`, hint: 'For someone who joins' },
  ];
  await addSideLinks(phones, mailbox.url);

  console.log('\nBeiratsakte is running. Ctrl+C stops it.\n');
  for (const { label, url, secrets = [] } of phones) {
    show(label, url);
    secrets.forEach((secret) => show('', secret));
  }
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
}

main().catch((error: Error) => {
  console.error(error.message);
  process.exit(1);
});
