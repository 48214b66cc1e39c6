import { mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import type { ServerContext } from '../../server/src/context';
import { startServer, type RunningServer, type Surroundings } from '../../server/src/server';
import { readSettings } from '../../server/src/settings';
import { dnsWith } from './dnsWith';
import { createScratchDatabase } from './scratchDatabase';
import { SmtpSink } from './smtpSink';

type Env = Record<string, string | undefined>;

/** The real server on loopback, with a sink for the mail it sends. Its data is temporary by default. */
export class LocalServer {
  readonly logLines: string[] = [];
  /** How far the server's clock runs ahead. */
  clockSkew = 0;
  running!: RunningServer;

  private constructor(
    readonly sink: SmtpSink,
    /** The settings of the next start. */
    readonly env: Env,
    private readonly surroundings: Partial<Surroundings>,
    private readonly cleanUp: () => Promise<unknown>,
  ) {}

  static async start(
    env: Env = {},
    surroundings: Partial<Surroundings> = {},
  ): Promise<LocalServer> {
    const sink = await new SmtpSink().listen();
    const folder = await mkdtemp(join(tmpdir(), 'beiratsakte-server-'));
    const database = await createScratchDatabase();
    const defaults = {
      PORT: '0',
      INBOUND_SMTP_PORT: '0',
      DATA_DIR: folder,
      DATABASE_URL: database?.url,
      MAIL_DOMAIN: 'akte.example',
      SMTP_URL: sink.url,
    };
    const server = new LocalServer(sink, { ...defaults, ...env }, surroundings, () =>
      Promise.all([sink.close(), database?.drop(), rm(folder, { recursive: true, force: true })]),
    );
    await server.boot();
    return server;
  }

  get ctx(): ServerContext {
    return this.running.ctx;
  }

  get db(): ServerContext['db'] {
    return this.ctx.db;
  }

  /** Where the server itself listens. */
  get directUrl(): string {
    return `http://127.0.0.1:${this.running.port}`;
  }

  /** Where phones reach it. */
  get url(): string {
    return this.env.PUBLIC_URL ?? this.directUrl;
  }

  /** Starts it, on the same ports and data if it has run before. */
  async boot(): Promise<void> {
    const settings = readSettings({ PUBLIC_URL: 'http://127.0.0.1', ...this.env });
    this.running = await startServer(settings, {
      now: () => Date.now() + this.clockSkew,
      resolveDns: dnsWith({}),
      logStream: { write: (line) => this.logLines.push(line) },
      ...this.surroundings,
    });
    settings.PUBLIC_URL = this.url;
    this.env.PORT = String(this.running.port);
    this.env.INBOUND_SMTP_PORT = String(this.running.inboundPort);
  }

  /** For a proxy in front, whose address is known only once both listen. */
  publishAt(url: string): void {
    this.ctx.settings.PUBLIC_URL = this.env.PUBLIC_URL = url;
  }

  async close(): Promise<void> {
    await this.running.close();
    await this.cleanUp();
  }
}
