import {
  Id,
  MissingKeyError,
  SealedMail,
  TABLES,
  TABLE_NAMES,
  VerificationError,
  conforming,
  envelopeEpoch,
  fromBase64,
  openMail,
  openRow,
  recordOf,
} from '@beiratsakte/protocol';
import type {
  Fields,
  Keyring,
  SealedRow,
  TableDescription,
  TableName,
} from '@beiratsakte/protocol';
import { z } from 'zod';
import type { Cache, Held, HeldMail, HeldRow } from './cache';
import { mergeRows } from './merge';

const Identified = z.object({ id: Id, rev: z.number().catch(0) });
const RowShell = z.object({ metaEnc: z.string(), deleted: z.boolean() });
// Opening a part checks it, so its base64 needs no pass of its own.
const MailShell = SealedMail.extend({ bodyEnc: z.string(), detailsEnc: z.string() });
const OWNED = recordOf(TABLE_NAMES, (table) =>
  z.object<TableDescription['owned']>(TABLES[table].owned),
);
// Enough base64 to hold an envelope with no content.
const ENVELOPE_HEAD = 44;

/** A bad row never replaces a good copy and never fails its page. */
function flawOf(error: unknown, raw: unknown): Pick<Held, 'unverifiable' | 'waiting'> {
  if (error instanceof MissingKeyError) {
    return { unverifiable: true, waiting: raw };
  }
  if (error instanceof VerificationError) {
    return { unverifiable: true, waiting: undefined };
  }
  throw error;
}

const SETTLED: unknown[] = ['sent', 'undeliverable', 'replaced'];

/** A restored server may have forgotten how a mail ended, and would offer to send it again. */
function knowsOutcome(held: HeldRow['owned'] = {}, server: HeldRow['owned'] = {}): boolean {
  const stage = ({ state, error }: typeof held): number => SETTLED.indexOf(error ?? state);
  const lead = Number(held.attempt) - Number(server.attempt);
  return lead >= 0 && stage(held) > (lead > 0 ? -1 : stage(server));
}

async function judgeRow(
  keyring: Keyring,
  table: TableName,
  raw: unknown,
  held: HeldRow | undefined,
): Promise<HeldRow> {
  const { metaEnc } = conforming(RowShell, raw);
  const row = await openRow(keyring, table, raw as SealedRow);
  const epoch = envelopeEpoch(fromBase64(metaEnc.slice(0, ENVELOPE_HEAD)));
  const fresh: HeldRow = {
    id: row.id,
    row,
    owned: conforming(OWNED[table], raw),
    epoch,
    serverRev: row.rev,
  };
  if (!held?.row) {
    return fresh;
  }
  if (held.ahead) {
    const merged = mergeRows(row, held.row);
    const owned = knowsOutcome(held.owned, fresh.owned) ? held.owned : fresh.owned;
    const rev = Math.max(row.rev, held.row.rev);
    return merged === row && owned === fresh.owned
      ? fresh
      : { ...fresh, owned, row: { ...merged, rev }, ahead: true };
  }
  if (row.rev < held.row.rev || epoch < held.epoch) {
    throw new VerificationError('row is older than the copy held');
  }
  const same =
    row.rev === held.row.rev &&
    !held.unverifiable &&
    JSON.stringify(fresh.owned) === JSON.stringify(held.owned ?? {});
  return same ? held : fresh;
}

/** Stores a page of rows, and returns the ids of those that changed. */
export async function receiveRows(
  cache: Cache,
  keyring: Keyring,
  table: TableName,
  page: unknown[],
): Promise<string[]> {
  const rows = cache.tables[table];
  const judged = await Promise.all(
    page.map(async (raw): Promise<HeldRow[]> => {
      const named = Identified.safeParse(raw).data;
      if (!named) {
        return [];
      }
      const held = rows.get(named.id);
      const next = await judgeRow(keyring, table, raw, held).catch((error: unknown): HeldRow => ({
        epoch: 0,
        ...held,
        id: named.id,
        serverRev: named.rev,
        ...flawOf(error, raw),
      }));
      return next === held ? [] : [next];
    }),
  );
  return judged.flat().map((row) => {
    rows.put(row);
    return row.id;
  });
}

type Filing = Fields<'historyEntries'>['filedMail'];

export function filingsOf(cache: Cache): Map<string | null, Filing> {
  const filings = new Map<string | null, Filing>();
  for (const id of cache.tables.historyEntries.ids()) {
    const entry = cache.row('historyEntries', id);
    if (entry && !entry.deleted && entry.fields.filedMail) {
      filings.set(entry.fields.refId, entry.fields.filedMail);
    }
  }
  return filings;
}

async function judgeMail(
  keyring: Keyring,
  raw: unknown,
  filing: Filing | undefined,
  held: HeldMail | undefined,
): Promise<HeldMail> {
  // Anyone can seal a mail, so the first copy seen or filed is the one that counts.
  const first = filing ?? held?.mail;
  const mail = await openMail(keyring, conforming(MailShell, raw), first?.key);
  if (first && first.digest !== mail.digest) {
    throw new VerificationError('mail differs from the copy held');
  }
  const lostFiling = held?.ahead && held.mail?.topicId && !mail.topicId;
  return lostFiling ? held : { id: mail.id, mail };
}

export async function receiveMails(
  cache: Cache,
  keyring: Keyring,
  filings: ReadonlyMap<string | null, Filing>,
  page: unknown[],
): Promise<string[]> {
  const arrivals: SealedMail[] = [];
  const judged = await Promise.all(
    page.map(async (raw): Promise<HeldMail[]> => {
      const id = Identified.safeParse(raw).data?.id;
      if (!id) {
        return [];
      }
      const held = cache.mails.get(id);
      const next = await judgeMail(keyring, raw, filings.get(id), held).catch(
        (error: unknown): HeldMail => ({ ...held, id, ...flawOf(error, raw) }),
      );
      if (next.mail && !held?.mail) {
        arrivals.push(raw as SealedMail);
      }
      return [next];
    }),
  );
  await cache.keepSealed(arrivals);
  return judged.flat().map((mail) => {
    cache.mails.put(mail);
    return mail.id;
  });
}
