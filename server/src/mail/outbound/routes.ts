import {
  LIMITS,
  ROUTES,
  SEND_HEAD_BYTES,
  SEND_ORDER_TYPE,
  VerificationError,
  openAttachments,
  unpackSendOrder,
  type SendOrder,
} from '@beiratsakte/protocol';
import { buffer } from 'node:stream/consumers';
import type { ServerContext } from '../../context';
import { withAssociationLock } from '../../db/lock';
import type { Database } from '../../db/schema';
import { dropTransfer, heldBytesOf, readTransfer, type Transfer } from '../../files/transfers';
import { refuse } from '../../http/refusal';
import type { Router } from '../../http/router';
import { writeRows } from '../../records/writing';
import { closeFailures } from './delivery';
import { enqueue } from './enqueue';
import { Outbox } from './outbox';
import { RecentRecipients } from './recentRecipients';

const attachedBytes = ({ files }: SendOrder): number =>
  files.reduce((sum, { bytes }) => sum + bytes.length, 0);

/** Fills in the attachments that went ahead. For a repeat they are gone, and stay empty. */
async function withStaged(
  db: Database,
  order: SendOrder,
  transfer: Transfer | undefined,
  heldBytes: number,
): Promise<SendOrder> {
  const { staged } = order;
  if (!staged || !transfer || heldBytes === 0) {
    return order;
  }
  const sealed = await buffer(readTransfer(db, transfer, heldBytes));
  return { ...order, files: await openAttachments({ staged, sealed }, order.files) };
}

async function asInput<T>(read: () => T | Promise<T>): Promise<T> {
  try {
    return await read();
  } catch (error) {
    throw error instanceof VerificationError ? refuse('invalid_input', error.message) : error;
  }
}

export function registerSending(ctx: ServerContext, { app, bodyRoom, handle }: Router): void {
  const outbox = new Outbox(ctx);
  const recent = new RecentRecipients(ctx);
  app.addContentTypeParser(SEND_ORDER_TYPE, { parseAs: 'buffer' }, (_request, body, done) =>
    done(null, body),
  );
  handle(
    ROUTES.sendMail,
    async ({ caller, request: { body } }) => {
      if (!Buffer.isBuffer(body)) {
        refuse('invalid_input', `the body must be ${SEND_ORDER_TYPE}`);
      }
      const { associationId } = caller;
      const sent = await asInput(() => unpackSendOrder(body));
      const transfer = sent.staged ? { associationId, transferId: sent.staged.id } : undefined;
      const stagedBytes = transfer ? await heldBytesOf(ctx.db, transfer) : 0;
      await bodyRoom.during(caller.userId, stagedBytes, async () => {
        const order = await asInput(() => withStaged(ctx.db, sent, transfer, stagedBytes));
        if (attachedBytes(order) > LIMITS.mailAttachmentBytes) {
          refuse('attachments_too_large');
        }
        const attempt = { associationId, id: order.id, attempt: order.attempt };
        await outbox.send(attempt, body.length + stagedBytes, () =>
          enqueue(ctx, caller, order, recent),
        );
      });
      if (transfer) {
        await dropTransfer(ctx.db, transfer);
      }
    },
    { bodyLimit: LIMITS.mailAttachmentBytes + SEND_HEAD_BYTES },
  );
  handle(ROUTES.abandonMail, ({ caller, params: { id }, body: { attempt, writes } }) =>
    withAssociationLock(ctx, caller.associationId, writes.length + 1, async (locked) => {
      await closeFailures(locked, { id, attempt }, 'abandoned');
      await writeRows(locked, caller.userId, writes);
    }),
  );
}
