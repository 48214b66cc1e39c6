import {
  EDITABLE_TABLES,
  FEED_NAMES,
  LIST_ROUTES,
  PUT_ROUTES,
  ROUTES,
  type RowWrite,
} from '@beiratsakte/protocol';
import type { ServerContext } from '../context';
import { withAssociationLock } from '../db/lock';
import { freesBlobs, sweepAssociation } from '../files/sweep';
import { refuse } from '../http/refusal';
import type { Router } from '../http/router';
import { markFetched } from '../notices/news/marks';
import { seqIn } from './cursor';
import { countChanges, readPage, readRow } from './reading';
import { repairRecords } from './repair';
import { ROWS_BODY_LIMIT, writeRows } from './writing';

export function registerRecords(ctx: ServerContext, { handle }: Router): void {
  const large = { bodyLimit: ROWS_BODY_LIMIT };

  handle(ROUTES.changes, ({ caller, query }) => countChanges(ctx, caller.associationId, query));
  handle(ROUTES.getMail, ({ caller, params }) =>
    readRow(ctx, caller.associationId, 'inboundMails', params.id),
  );
  handle(
    ROUTES.repairRecords,
    ({ caller, body }) => repairRecords(ctx, caller.associationId, body),
    large,
  );

  for (const feed of FEED_NAMES) {
    handle(LIST_ROUTES[feed], async ({ caller, query }) => {
      const page = await readPage(ctx, caller.associationId, feed, query);
      if (feed === 'inboundMails' && page.rows.length > 0) {
        // Beside the reply, since reading has to work when the disk is full.
        ctx.background.run('noting fetched mail', () =>
          markFetched(ctx, caller.membershipId, seqIn(page.cursor)),
        );
      }
      return page;
    });
  }
  for (const table of EDITABLE_TABLES) {
    handle(
      PUT_ROUTES[table],
      async ({ caller, params, body: { baseRev, row, along } }) => {
        if (row.id !== params.id) {
          refuse('invalid_input', 'the row has another id than the path');
        }
        const writes = [{ table, baseRev, row } as RowWrite, ...along];
        await withAssociationLock(ctx, caller.associationId, writes.length, (locked) =>
          writeRows(locked, caller.userId, writes),
        );
        if (writes.some(freesBlobs)) {
          ctx.background.run('blob sweep', () => sweepAssociation(ctx, caller.associationId));
        }
      },
      large,
    );
  }
}
