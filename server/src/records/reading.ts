import {
  FEED_NAMES,
  LIMITS,
  OLDEST_SYNC_VERSION,
  SYNC_VERSION,
  describeTable,
  type FeedName,
  type LIST_ROUTES,
  type ROUTES,
  type RouteReply,
  type RouteRequest,
} from '@beiratsakte/protocol';
import { sql } from 'kysely';
import type { ServerContext } from '../context';
import type { AssociationRow, Database } from '../db/schema';
import { refuse } from '../http/refusal';
import { WIRE_COLUMNS, toWireRow } from './columns';
import { cursorAt, markRestored, positionOf } from './cursor';

const readAssociation = async (db: Database, id: string): Promise<AssociationRow> =>
  (await db.selectFrom('associations').selectAll().where('id', '=', id).executeTakeFirst()) ??
  refuse('forbidden');

const parentFieldOf = (feed: FeedName): string =>
  (feed !== 'inboundMails' && describeTable(feed).parent?.field) ||
  refuse('invalid_input', 'these rows belong to no other');

export async function readPage(
  { db }: ServerContext,
  associationId: string,
  feed: FeedName,
  { since, parentId, maxBytes }: RouteRequest<typeof LIST_ROUTES.topics>['query'],
): Promise<RouteReply<typeof LIST_ROUTES.topics>> {
  const association = await readAssociation(db, associationId);
  const start = positionOf(association, since) ?? refuse('cursor_void');
  const later = db
    .selectFrom(feed)
    .where('associationId', '=', associationId)
    .where('seq', '>', start)
    .$if(!!parentId, (query) => query.where(sql.ref(parentFieldOf(feed)), '=', parentId))
    .orderBy('seq');

  const sizes = await later
    .select(['seq', 'bytes'])
    .limit(LIMITS.pageRows + 1)
    .execute();
  let count = 0;
  for (
    let bytes = 0;
    count < Math.min(sizes.length, LIMITS.pageRows) && bytes < maxBytes;
    count++
  ) {
    bytes += sizes[count]?.bytes ?? 0;
  }
  const end = sizes[count - 1]?.seq ?? start;
  const rows = await later.select(WIRE_COLUMNS[feed]).where('seq', '<=', end).execute();
  return {
    rows: rows.map((row) => toWireRow(feed, row)),
    cursor: cursorAt(association, end),
    more: sizes.length > count,
  };
}

export async function readRow(
  { db }: ServerContext,
  associationId: string,
  feed: FeedName,
  id: string,
): Promise<{ row: unknown }> {
  const row = await db
    .selectFrom(feed)
    .select(WIRE_COLUMNS[feed])
    .where((eb) => eb.and({ associationId, id }))
    .executeTakeFirst();
  return { row: toWireRow(feed, row ?? refuse('not_found')) };
}

export async function countChanges(
  ctx: ServerContext,
  associationId: string,
  { syncVersion, ...cursors }: RouteRequest<typeof ROUTES.changes>['query'],
): Promise<RouteReply<typeof ROUTES.changes>> {
  if (syncVersion < OLDEST_SYNC_VERSION) {
    refuse(
      'app_outdated',
      'This app is too old for the server. Update it: nothing on the phone is lost.',
    );
  }
  let association = await readAssociation(ctx.db, associationId);
  const undone = Object.values(cursors).filter(
    (cursor) => positionOf(association, cursor) === null,
  );
  // A cursor ahead of the counter: the database was put back by other means than `restore`.
  if (undone.some((cursor) => cursor.startsWith(association.marker))) {
    await markRestored(ctx.db, ctx.now(), associationId);
    association = await readAssociation(ctx.db, associationId);
  }
  const restored = undone.length > 0;
  const waiting = await ctx.db
    .selectNoFrom((eb) =>
      FEED_NAMES.map((feed) =>
        eb
          .selectFrom(feed)
          .select(({ fn }) => fn.countAll().as('rows'))
          .where('associationId', '=', associationId)
          .where('seq', '>', (!restored && positionOf(association, cursors[feed])) || 0)
          .as(feed),
      ),
    )
    .$castTo<Record<FeedName, number>>()
    .executeTakeFirstOrThrow();
  const { rosterHead } = association;
  return {
    syncVersion: SYNC_VERSION,
    waiting,
    restored,
    origin: cursorAt(association, 0),
    rosterHead,
    serverTime: ctx.now(),
  };
}
