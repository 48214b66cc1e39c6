import type { FastifyInstance } from 'fastify';
import { resolve } from 'node:dns/promises';
import type { AddressInfo } from 'node:net';
import { registerAccounts } from './accounts/routes';
import { registerAsk } from './ask/routes';
import { Background } from './background';
import { openBlobStore } from './blobs/open';
import type { ServerContext } from './context';
import { migrate } from './db/migrate';
import { databaseSetting, openDatabase, withDatabase } from './db/open';
import { keepingReserve, warnOfFullDisk } from './diskReserve';
import { registerFiles } from './files/routes';
import { createApp, type LogStream } from './http/app';
import { registerOperatorRoutes } from './http/operatorRoutes';
import { createRouter } from './http/router';
import { startMail } from './mail/start';
import { registerMembership } from './membership/routes';
import { registerNews } from './notices/news/routes';
import { connectRelay } from './notices/relay';
import { connectPostgresSignals } from './push/postgresSignals';
import { LocalSignals } from './push/signals';
import { registerSignalSocket } from './push/socket';
import { registerRecords } from './records/routes';
import type { Settings } from './settings';
import { relyingOn } from './settingsError';
import { HOUR, systemClock } from './time';

/** What the server takes from the world around it, where that is not a setting. */
export interface Surroundings extends Pick<ServerContext, 'db' | 'now' | 'resolveDns'> {
  logStream: LogStream;
}

export interface RunningServer {
  ctx: ServerContext;
  app: FastifyInstance;
  port: number;
  inboundPort: number;
  /** Stops listening, finishes queued mail and closes the database. */
  close(): Promise<void>;
}

const FEATURES = [
  registerOperatorRoutes,
  registerAccounts,
  registerMembership,
  registerRecords,
  registerFiles,
  registerAsk,
  registerNews,
  registerSignalSocket,
];

export async function startServer(
  settings: Settings,
  surroundings: Partial<Surroundings> = {},
): Promise<RunningServer> {
  const {
    db = await relyingOn(databaseSetting(settings), () =>
      openDatabase(settings, { endStalls: true }),
    ),
    now = systemClock,
    resolveDns = resolve,
    logStream = process.stdout,
  } = surroundings;
  const closers: (() => Promise<unknown>)[] = [() => db.destroy()];
  const close = async (): Promise<void> => {
    for (const closer of closers.splice(0).reverse()) {
      await closer();
    }
  };

  try {
    const { DATABASE_URL } = settings;
    await relyingOn(databaseSetting(settings), () =>
      DATABASE_URL ? withDatabase(settings, migrate) : migrate(db),
    );
    const blobs = keepingReserve(await openBlobStore(settings), settings);
    const app = await relyingOn('TRUST_PROXY', () => createApp(settings, logStream));
    const relay = await relyingOn('SMTP_URL', () => connectRelay(settings, app.log, now));
    const background = new Background(app.log);
    const signals = DATABASE_URL
      ? await relyingOn('DATABASE_URL', () => connectPostgresSignals(DATABASE_URL, db, background))
      : new LocalSignals();
    closers.push(
      () => signals.close(),
      () => background.close(),
      () => app.close(),
    );

    const ctx = { settings, db, blobs, relay, signals, background, log: app.log, now, resolveDns };
    const router = createRouter(ctx, app);
    FEATURES.forEach((register) => register(ctx, router));
    background.repeat('clearing partial files', HOUR, async () => blobs.clearPartials?.(now()));
    background.repeat('watching the disk', HOUR, () => warnOfFullDisk(ctx));
    const mail = await relyingOn('INBOUND_SMTP_PORT', () => startMail(ctx, router));
    closers.push(() => mail.close());

    await relyingOn('HOST or PORT', () => app.listen({ host: settings.HOST, port: settings.PORT }));
    const { port } = app.server.address() as AddressInfo;
    return { ctx, app, port, inboundPort: mail.inboundPort, close };
  } catch (error) {
    await close();
    throw error;
  }
}
