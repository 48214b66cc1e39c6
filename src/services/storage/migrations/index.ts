import type { CaseFileContext } from '../../context';
import { Problem } from '../../problem';
import { mailFiles } from './002-mail-files';
import { intentHandlers } from './003-intent-handlers';

const VERSION = 'version';

/** From version 1, which stored no number. Each is safe to repeat after a crash. */
const MIGRATIONS = [mailFiles, intentHandlers];

/** Brings what an earlier app stored for this file to today's form. */
export async function migrateDevice(context: CaseFileContext): Promise<void> {
  let version = (await context.vault.get<number>(VERSION)) ?? 1;
  if (version > MIGRATIONS.length + 1) {
    throw new Problem('app_outdated');
  }
  for (const migrate of MIGRATIONS.slice(version - 1)) {
    await migrate(context);
    await context.vault.set(VERSION, ++version);
  }
}
