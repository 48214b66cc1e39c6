import { BLOB_MEDIA_TYPE, LIMITS, ROUTES } from '@beiratsakte/protocol';
import { finished } from 'node:stream/promises';
import type { ServerContext } from '../context';
import { bodyBytes } from '../http/bodyRoom';
import { refuse } from '../http/refusal';
import type { Call, Router } from '../http/router';
import { HOUR } from '../time';
import { receiveBlob, receivePart, receivedBytesOf, type Upload } from './receiveBlob';
import { sweepBlobs } from './sweep';
import { sweepTransfers } from './transfers';

async function streamed<T>(
  { caller, params, query, request: { raw } }: Call<typeof ROUTES.putFile>,
  receive: (upload: Upload) => Promise<T>,
): Promise<T> {
  const declaredBytes = Number(raw.headers['content-length'] ?? 0);
  try {
    return await receive({
      ...query,
      name: { associationId: caller.associationId, storageKey: params.id },
      declaredBytes,
      content: raw.iterator({ destroyOnReturn: false }),
    });
  } catch (error) {
    throw raw.readableAborted ? refuse('invalid_input', 'the upload broke off') : error;
  } finally {
    // Phones read a refusal only once they have sent everything.
    raw.resume();
    // A proxy that is still sending when its connection closes passes on 502, not the refusal.
    if (
      raw.headers.connection === 'close' &&
      declaredBytes > 0 &&
      declaredBytes <= LIMITS.inboundMailBytes
    ) {
      await Promise.allSettled([finished(raw)]);
    }
  }
}

export function registerFiles(ctx: ServerContext, { app, bodyRoom, handle }: Router): void {
  // Leaves the body unread, for the handler to stream.
  app.addContentTypeParser(BLOB_MEDIA_TYPE, (_request, _body, done) => done(null));

  handle(ROUTES.putFile, (call) => streamed(call, (upload) => receiveBlob(ctx, upload)));

  handle(ROUTES.putPart, async (call) => ({
    heldBytes: await streamed(call, (upload) =>
      bodyRoom.during(call.caller.userId, bodyBytes(call.request.raw, LIMITS.portionBytes), () =>
        receivePart(ctx, upload),
      ),
    ),
  }));

  handle(ROUTES.getTransfer, async ({ caller: { associationId }, params }) => ({
    heldBytes: await receivedBytesOf(ctx, { associationId, storageKey: params.id }),
  }));

  handle(ROUTES.getFile, async ({ caller: { associationId }, params, query, reply }) => {
    const blob =
      (await ctx.blobs.get({ associationId, storageKey: params.id }, query)) ?? refuse('not_found');
    reply.type(BLOB_MEDIA_TYPE).header('content-length', blob.sizeBytes);
    return blob.content;
  });

  handle(ROUTES.missingFiles, async ({ caller, body: { storageKeys } }) => {
    const rows = await ctx.db
      .selectFrom('blobs')
      .select('storageKey')
      .where('associationId', '=', caller.associationId)
      .where('storageKey', 'in', storageKeys)
      .execute();
    const held = new Set(rows.map(({ storageKey }) => storageKey));
    return { missing: storageKeys.filter((key) => !held.has(key)) };
  });

  ctx.background.repeat('blob sweep', HOUR, () => sweepBlobs(ctx));
  ctx.background.repeat('transfer sweep', HOUR, () => sweepTransfers(ctx));
}
