import {
  LIMITS,
  ROUTES,
  SEND_HEAD_BYTES,
  SEND_ORDER_TYPE,
  VerificationError,
  unpackSendOrder,
  type SendOrder,
} from '@beiratsakte/protocol';
import type { ServerContext } from '../../context';
import { withAssociationLock } from '../../db/lock';
import { refuse } from '../../http/refusal';
import type { Router } from '../../http/router';
import { writeRows } from '../../records/writing';
import { closeFailures } from './delivery';
import { enqueue } from './enqueue';
import { Outbox } from './outbox';

function readOrder(packed: Buffer): SendOrder {
  try {
    const order = unpackSendOrder(packed);
    const attached = order.files.reduce((sum, { bytes }) => sum + bytes.length, 0);
    return attached > LIMITS.mailAttachmentBytes ? refuse('attachments_too_large') : order;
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
      if (outbox.full) {
        refuse('outbox_full');
      }
      const order = readOrder(body);
      const letter = await enqueue(ctx, caller, order);
      if (letter) {
        const { id, attempt } = order;
        outbox.send({ associationId: caller.associationId, id, attempt }, letter, body.length);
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
