import { LIMITS, ROUTES, TABLE_NAMES, type RouteInput } from '@beiratsakte/protocol';
import type { CaseFileContext } from '../context';
import type { SyncAdapter } from './adapter';
import type { Cache } from './cache';
import { commitRows } from './push';
import type { View } from './view';

type Body = RouteInput<typeof ROUTES.repairRecords>['body'];

const BATCH_CHARACTERS = 2 ** 20;
const INBOUND_AT_ONCE = 100;

function inBatches<T>(items: readonly T[]): T[][] {
  const batches: T[][] = [];
  let size = Infinity;
  for (const item of items) {
    if (size >= BATCH_CHARACTERS || batches.at(-1)?.length === LIMITS.pageRows) {
      batches.push([]);
      size = 0;
    }
    batches.at(-1)?.push(item);
    size += JSON.stringify(item).length;
  }
  return batches;
}

/** After a restore: posts the rows that this phone holds newer than the server. */
export async function handBack(
  { api, keys }: CaseFileContext,
  cache: Cache,
  view: View,
  adapter: SyncAdapter,
): Promise<void> {
  const post = (part: Partial<Body>): Promise<unknown> => {
    const body = { writes: [], deliveries: {}, mails: [], ...part };
    return api.call(ROUTES.repairRecords, { body });
  };

  for (const table of TABLE_NAMES) {
    const later = cache.tables[table]
      .all()
      .flatMap(({ ahead, newer, row, owned }) =>
        ahead && row && !newer ? [{ table, row, owned }] : [],
      );
    for (const batch of inBatches(later)) {
      const unknown = adapter.owned[table]?.unknown;
      const deliveries = Object.fromEntries(
        unknown ? batch.map(({ row, owned }) => [row.id, owned ?? unknown]) : [],
      ) as Body['deliveries'];
      await commitRows({ cache, view, keyring: keys.keyring() }, batch, (writes) =>
        post({ writes, deliveries }),
      );
    }
  }

  const lost = cache.inbound.all().flatMap(({ ahead, row }) => (ahead && row) || []);
  while (lost.length > 0) {
    const rows = lost.splice(0, INBOUND_AT_ONCE);
    const sealed = await Promise.all(rows.map((row) => adapter.inbound.toWire(row)));
    for (const mails of inBatches(sealed.filter((row) => row !== null))) {
      await post({ mails });
    }
    rows.forEach((row) => cache.inbound.put({ id: row.id, row }));
    await cache.save();
  }
}
