import { PUT_ROUTES, sealRow } from '@beiratsakte/protocol';
import type { EditableTable, Keyring, PlainRow, RowWrite, TableName } from '@beiratsakte/protocol';
import type { Api } from '../api/api';
import type { CaseFileContext } from '../context';
import { logFailure } from '../failureLog';
import { Problem } from '../problem';
import type { InboundEdit, SyncAdapter } from './adapter';
import type { Cache } from './cache';
import { CLOCK_TOLERANCE_MS, type Clock } from './clock';
import { requireLiveRows, trashedAt } from './deletion';
import { handlerOf } from './handlers';
import { hasArrived, rowKey, type QueuedIntent, type RowEdit } from './intent';
import { keepingTexts } from './keptTexts';
import { applyEdit, applyOnTop, foldEdits } from './merge';
import type { Queue } from './queue';
import { datedBy } from './stamp';
import type { View } from './view';

export interface Outgoing {
  table: TableName;
  row: PlainRow;
}

/** Seals rows above every revision known, hands them to `send`, and notes them as saved. */
export async function commitRows(
  { cache, view, keyring }: { cache: Cache; view: View; keyring: Keyring },
  outgoing: readonly Outgoing[],
  send: (writes: RowWrite[]) => Promise<unknown>,
): Promise<void> {
  const next = outgoing.map(({ table, row }) => {
    const cached = cache.tables[table].get(row.id);
    if (cached?.newer) {
      throw new Problem('app_outdated');
    }
    const baseRev = cached?.serverRev ?? 0;
    return {
      table,
      baseRev,
      owned: cached?.owned,
      row: { ...row, rev: Math.max(row.rev, baseRev) + 1 },
    };
  });
  const writes = next.map(
    async ({ table, baseRev, row }) =>
      ({ table, baseRev, row: await sealRow(keyring, table, row) }) as RowWrite,
  );
  await send(await Promise.all(writes));
  for (const { table, row, owned } of next) {
    cache.tables[table].put({ id: row.id, row, owned, epoch: keyring.epoch, serverRev: row.rev });
    cache.writtenDuringPull.add(row.id);
    view.touch(table, [row.id]);
  }
  // The rows are saved, whatever becomes of this: the next pull brings and stores them again.
  await cache.save().catch(logFailure('cache.save'));
}

async function put(api: Api, writes: RowWrite[]): Promise<void> {
  const [first, ...along] = writes as RowWrite<EditableTable>[];
  if (first) {
    const body = { baseRev: first.baseRev, row: first.row, along };
    await api.call(PUT_ROUTES[first.table], { params: { id: first.row.id }, body });
  }
}

/** Turns an intent into rows, merged with what the server holds and sealed under today's epoch. */
export class Pusher {
  constructor(
    private readonly context: CaseFileContext,
    private readonly cache: Cache,
    private readonly view: View,
    private readonly clock: Clock,
    private readonly queue: Queue,
    private readonly adapter: SyncAdapter,
  ) {}

  /** `wanted` is asked once more before anything is sealed. */
  async push(intent: QueuedIntent, wanted: () => Promise<boolean>): Promise<void> {
    const { cache, view } = this;
    if (hasArrived(intent, cache.row)) {
      return;
    }
    requireLiveRows(intent.edits, cache.row);
    // Taken first, so that a rotation during `prepare` makes the server refuse rows and blob alike.
    const keyring = this.context.keys.keyring();
    const handler = handlerOf(this.adapter, intent);
    const prepared = await handler.prepare();
    const time = await this.queue.settleTime(intent, this.clock.now());
    if (await wanted()) {
      await commitRows(
        { cache, view, keyring },
        this.rowsOf(intent, [...handler.derive(cache.row), ...prepared], time),
        async (writes) => {
          await (handler.deliver ? handler.deliver(writes) : put(this.context.api, writes));
          handler.inboundEdits().forEach((edit) => this.confirm(edit));
        },
      );
    }
  }

  private confirm({ id, fields }: InboundEdit): void {
    const cached = this.cache.inbound.get(id);
    if (cached?.row) {
      this.cache.inbound.put({ ...cached, row: { ...cached.row, ...fields } });
      this.view.touch('inboundMails', [id]);
    }
  }

  private rowsOf(intent: QueuedIntent, derived: RowEdit[], time: number): Outgoing[] {
    const own = new Set(intent.edits.map(rowKey));
    const by = this.context.user.id;
    const ranAhead = intent.at > time + CLOCK_TOLERANCE_MS;
    return foldEdits([...intent.edits, ...derived]).flatMap((edit): Outgoing[] => {
      const before = this.cache.row(edit.table, edit.id);
      const apply = own.has(rowKey(edit)) ? applyEdit : applyOnTop;
      const dated = trashedAt(this.clock.now(), ranAhead ? datedBy(time, edit) : edit);
      const after = apply(before, dated, time);
      const row = before && after ? keepingTexts(before, after, edit, { by, time }) : after;
      return row && row !== before ? [{ table: edit.table, row }] : [];
    });
  }
}
