import {
  ROUTES,
  SealedMail,
  VerificationError,
  conforming,
  fromJsonBytes,
  openMail,
  toUtf8,
} from '@beiratsakte/protocol';
import type { InboundMail, Keyring } from '@beiratsakte/protocol';
import { z } from 'zod';
import type { Inbound } from '../../stores/slices/records';
import type { CaseFileContext } from '../context';
import { Problem } from '../problem';
import type { InboundFeed, InboundOpener, TableScan } from '../sync/adapter';
import { summarise } from './summary';

// Opening a part checks it, so its base64 needs no pass of its own.
const Part = z.string();
const MailShell = SealedMail.extend({
  fromEnc: Part,
  subjectEnc: Part,
  bodyEnc: Part,
  detailsEnc: Part,
});

type FirstCopy = Pick<InboundMail, 'key' | 'digest'>;

/** Anyone can seal a mail, so the first copy seen or filed is the one that counts. */
async function openAs(keyring: Keyring, raw: unknown, first?: FirstCopy): Promise<InboundMail> {
  const mail = await openMail(keyring, conforming(MailShell, raw), first?.key);
  if (first && first.digest !== mail.digest) {
    throw new VerificationError('mail differs from the copy held');
  }
  return mail;
}

/** JSON. The body has passed as base64, so it is spared the slow search for what to escape. */
const fileOf = ({ bodyEnc, ...rest }: SealedMail): Uint8Array =>
  toUtf8(`{"bodyEnc":"${bodyEnc}",${JSON.stringify(rest).slice(1)}`);

/** Arrived mail on this phone: one file each, as the server sealed it. */
export class SealedMails implements InboundFeed {
  constructor(private readonly context: CaseFileContext) {}

  opener(confirmed: TableScan): InboundOpener {
    const filed = new Map<unknown, FirstCopy>();
    for (const entry of confirmed('historyEntries')) {
      if (!entry.deleted && entry.fields.filedMail) {
        filed.set(entry.fields.refId, entry.fields.filedMail);
      }
    }
    return async (keyring, raw, cached) => {
      const mail = await openAs(keyring, raw, filed.get((raw as SealedMail).id) ?? cached);
      const isNew = cached?.digest !== mail.digest;
      const [, summary] = await Promise.all([isNew && this.keep(mail.id, raw), summarise(mail)]);
      return summary;
    };
  }

  knowsMore(cached: Inbound, server: Inbound): boolean {
    return !server.topicId && (!!cached.topicId || (cached.dismissed && !server.dismissed));
  }

  async toWire({ id, topicId, dismissed, failsDmarc }: Inbound): Promise<SealedMail | null> {
    const sealed = await this.read(id).catch(() => null);
    return sealed && { ...sealed, topicId, dismissed, failsDmarc };
  }

  forget(id: string): Promise<void> {
    return this.context.platform.files.remove(this.pathOf(id));
  }

  /** A mail with its texts. A copy that this phone has lost is fetched again. */
  async open(mail: Inbound): Promise<InboundMail> {
    const { api, keys } = this.context;
    const whole = async (raw: unknown): Promise<InboundMail> =>
      this.withoutDeleted({ ...(await openAs(keys.keyring(), raw, mail)), ...mail });
    try {
      return await whole(await this.read(mail.id));
    } catch {
      const { row } = await api.call(ROUTES.getMail, { params: { id: mail.id } });
      const fetched = await whole(row).catch(() =>
        Promise.reject(new Problem('mail_unverifiable')),
      );
      await this.keep(mail.id, row);
      return fetched;
    }
  }

  /** The text of an attached mail is sealed with the outer one, but goes with its own document. */
  private withoutDeleted(mail: InboundMail): InboundMail {
    const { records, trash } = this.context.store.get();
    const hasLostSome = records.mailMarks.get(mail.id)?.withoutOriginal;
    const enclosed = mail.enclosed?.filter(
      ({ id }) => records.documents.has(id) || !(hasLostSome || trash.documents.has(id)),
    );
    return enclosed ? { ...mail, enclosed } : mail;
  }

  private async read(id: string): Promise<SealedMail> {
    return fromJsonBytes(await this.context.platform.files.read(this.pathOf(id))) as SealedMail;
  }

  private async keep(id: string, sealed: unknown): Promise<void> {
    await this.context.vault.guard(id, () =>
      this.context.platform.files.write(this.pathOf(id), fileOf(sealed as SealedMail)),
    );
  }

  private pathOf(id: string): string {
    return `${this.context.folder}/mail/${id}`;
  }
}
