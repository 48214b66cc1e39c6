import { execFileSync, spawn, type ChildProcessWithoutNullStreams } from 'node:child_process';
import { once } from 'node:events';
import { mkdirSync, readdirSync, renameSync, rmdirSync } from 'node:fs';
import { join, resolve } from 'node:path';
import { until } from '../until';
import type { LocalServer } from './localServer';

type Env = Record<string, string | undefined>;

const BUNDLE = resolve('.cache/server');
const NO_DNS = resolve('dev/stack/noDns.mjs');
let built = false;

/** Built once per process and moved into place, since other test processes may be running it. */
function bundle(): string {
  if (!built) {
    const own = `${BUNDLE}.${process.pid}`;
    execFileSync(process.execPath, ['scripts/buildServer.mjs', own]);
    mkdirSync(BUNDLE, { recursive: true });
    readdirSync(own).forEach((file) => renameSync(join(own, file), join(BUNDLE, file)));
    rmdirSync(own);
    built = true;
  }
  return join(BUNDLE, 'beiratsakte.mjs');
}

/** The bundled `beiratsakte` command in a process of its own, with no settings but those given. */
export class ServerProcess {
  stdout = '';
  stderr = '';
  readonly child: ChildProcessWithoutNullStreams;
  /** Null if a signal ended it. */
  readonly exitCode: Promise<number | null>;
  url = '';
  inboundPort = 0;

  constructor(args: string[], env: Env) {
    this.child = spawn(process.execPath, ['--import', NO_DNS, bundle(), ...args], {
      env: env as NodeJS.ProcessEnv,
    });
    this.child.stdout.on('data', (chunk) => (this.stdout += chunk));
    this.child.stderr.on('data', (chunk) => (this.stderr += chunk));
    this.exitCode = once(this.child, 'close').then(([code]) => code as number | null);
  }

  static async serve(env: Env): Promise<ServerProcess> {
    const server = new ServerProcess(['serve'], env);
    const readyLine = (): string | undefined => {
      if (server.child.exitCode !== null) {
        throw new Error(`The server did not start: ${server.stderr}`);
      }
      return server.stdout.match(/^.*"msg":"ready"}$/m)?.[0];
    };
    const ready = JSON.parse(await until('the server to start', readyLine, 60_000));
    server.url = `http://127.0.0.1:${ready.port}`;
    server.inboundPort = ready.inboundPort;
    return server;
  }

  /** Stops a local server, and serves its data on its ports. */
  static async inPlaceOf(local: LocalServer): Promise<ServerProcess> {
    await local.running.close();
    return ServerProcess.serve({ ...local.env, PUBLIC_URL: local.url });
  }

  stop(signal: NodeJS.Signals = 'SIGTERM'): Promise<number | null> {
    this.child.kill(signal);
    return this.exitCode;
  }
}
