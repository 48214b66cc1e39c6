import { toJsonBytes, type InboundMail } from '@beiratsakte/protocol';
import type { CaseFileContext } from '../../context';
import { summarise } from '../../mail/summary';

/** Gives each sealed mail a file of its own, and takes the second copy of its text out of the cache. */
export async function mailFiles({ vault, platform, folder }: CaseFileContext): Promise<void> {
  for (const name of await vault.names('cache/sealed/')) {
    for (const sealed of (await vault.get<{ id: string }[]>(name)) ?? []) {
      await platform.files.write(`${folder}/mail/${sealed.id}`, toJsonBytes(sealed));
    }
    await vault.remove(name);
  }
  for (const name of await vault.names('cache/inboundMails/')) {
    const entries = await vault.get<{ mail?: InboundMail }[]>(name);
    if (entries) {
      await vault.set(
        name,
        entries.map(({ mail, ...entry }) => (mail ? { ...entry, row: summarise(mail) } : entry)),
      );
    }
  }
}
