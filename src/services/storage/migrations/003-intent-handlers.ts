import type { CaseFileContext } from '../../context';

/** Renames each queued intent's `carrier` to `handler`. */
export async function intentHandlers({ vault }: CaseFileContext): Promise<void> {
  for (const name of await vault.names('queue/intent/')) {
    const { carrier, ...intent } = (await vault.get<{ carrier?: unknown }>(name)) ?? {};
    if (carrier) {
      await vault.set(name, { ...intent, handler: carrier });
    }
  }
}
