import { basename, join } from 'node:path';

interface WorkerEntry {
  path: string;
  execArgv: string[];
}

/** How to start `server/src/<name>.ts` in a thread or process, from the source or the bundle. */
export const workerEntry = (name: `${string}.worker`): WorkerEntry =>
  __filename.endsWith('.ts')
    ? { path: join(__dirname, `${name}.ts`), execArgv: ['--require', 'tsx/cjs'] }
    : { path: join(__dirname, `${basename(name)}.mjs`), execArgv: [] };
