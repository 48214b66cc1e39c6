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
import { dropTransfer, heldBytesOf, readTransfer } from '../../files/transfers';
import { refuse } from '../../http/refusal';
import type { Router } from '../../http/router';
import { writeRows } from '../../records/writing';
import { closeFailures } from './delivery';
import { enqueue } from './enqueue';
import { Outbox } from './outbox';

const attachedBytes = ({ files }: SendOrder): number =>
  files.reduce((sum, { bytes }) => sum + bytes.length, 0);

/** Fills in the attachments that went ahead. For a repeat they are gone, and stay empty. */
async function withStaged(
  db: Database,
  associationId: string,
  order: SendOrder,
): Promise<SendOrder> {
  const { staged } = order;
  const transfer = staged && { associationId, transferId: staged.id };
  const held = transfer && (await heldBytesOf(db, transfer));
  if (!staged || !transfer || !held) {
    return order;
  }
  const sealed = await buffer(readTransfer(db, transfer, held));
  return { ...order, files: await openAttachments({ staged, sealed }, order.files) };
}

async function readOrder(db: Database, associationId: string, packed: Buffer): Promise<SendOrder> {
  try {
    const order = await withStaged(db, associationId, unpackSendOrder(packed));
    return attachedBytes(order) > LIMITS.mailAttachmentBytes
      ? refuse('attachments_too_large')
      : order;
  } catch (error) {
    throw error instanceof VerificationError ? refuse('invalid_input', error.message) : error;
  }
}

export function registerSending(ctx: ServerContext, { app, handle }: Router): void {
  const outbox = new Outbox(ctx);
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
      const order = await readOrder(ctx.db, associationId, body);
      const { id, attempt, staged } = order;
      const bytes = body.length + (staged ? attachedBytes(order) : 0);
      await outbox.send({ associationId, id, attempt }, bytes, () => enqueue(ctx, caller, order));
      if (staged) {
        await dropTransfer(ctx.db, { associationId, transferId: staged.id });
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
