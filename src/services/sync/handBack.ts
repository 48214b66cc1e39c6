import { LIMITS, ROUTES, TABLE_NAMES, type RouteInput } from '@beiratsakte/protocol';
import { deadlineFor } from '../api/deadline';
import type { CaseFileContext } from '../context';
import type { Cache } from './cache';
import { commitRows } from './push';
import type { View } from './view';

type Body = RouteInput<typeof ROUTES.repairRecords>['body'];

const BATCH_CHARACTERS = 2 ** 20;
const UNKNOWN_DELIVERY = {
  state: 'queued',
  attempt: 1,
  providerMessageId: null,
  sentAt: null,
  error: null,
};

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

/** After a restore: posts the rows and sealed mail that this phone holds newer than the server. */
export async function handBack(
  { api, keys }: CaseFileContext,
  cache: Cache,
  view: View,
): Promise<void> {
  const post = (part: Partial<Body>): Promise<unknown> => {
    const body = { writes: [], deliveries: {}, mails: [], ...part };
    return api.call(ROUTES.repairRecords, { body }, deadlineFor(JSON.stringify(body).length));
  };

  for (const table of TABLE_NAMES) {
    const newer = cache.tables[table]
      .all()
      .flatMap(({ ahead, row, owned }) => (ahead && row ? [{ table, row, owned }] : []));
    for (const batch of inBatches(newer)) {
      const mails = table === 'outboundMails' ? batch : [];
      const deliveries = Object.fromEntries(
        mails.map(({ row, owned }) => [row.id, owned ?? UNKNOWN_DELIVERY]),
      ) as Body['deliveries'];
      await commitRows({ cache, view, keyring: keys.keyring() }, batch, (writes) =>
        post({ writes, deliveries }),
      );
    }
  }

  const lost = (await cache.readSealed()).flatMap((sealed) => {
    const { ahead, mail } = cache.mails.get(sealed.id) ?? {};
    if (!ahead || !mail) {
      return [];
    }
    const { topicId, dismissed, failsDmarc } = mail;
    return { ...sealed, topicId, dismissed, failsDmarc };
  });
  for (const mails of inBatches(lost)) {
    await post({ mails });
    mails.forEach(({ id }) => cache.mails.put({ id, mail: cache.mails.get(id)?.mail }));
    await cache.save();
  }
}
