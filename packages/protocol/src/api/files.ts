import { z } from 'zod';
import { LIMITS } from '../limits';
import { Counter, Id } from '../values';
import { ById, Done, QueryBytes, type Route } from './route';

export const BLOB_MEDIA_TYPE = 'application/octet-stream';

const StorageKeys = z.object({ storageKeys: z.array(Id).min(1).max(LIMITS.pageRows) });

const UploadQuery = z.object({
  /** The epoch that a new blob is sealed under. One handed back after a restore names none. */
  epoch: z.coerce.number().int().min(1).optional(),
  /** How many bytes have gone ahead, as parts of the transfer with the same id. */
  offset: QueryBytes.default(0),
});

const TransferState = z.object({ heldBytes: Counter });

export const FILE_ROUTES = {
  putFile: {
    method: 'PUT',
    path: '/files/:id',
    access: 'member',
    summary: `Store an encrypted blob, sent as ${BLOB_MEDIA_TYPE}. A repeat changes nothing`,
    params: ById,
    query: UploadQuery,
    reply: Done,
  },
  getFile: {
    method: 'GET',
    path: '/files/:id',
    access: 'member',
    summary: `An encrypted blob or a range of it, as ${BLOB_MEDIA_TYPE}`,
    params: ById,
    query: z.object({ offset: QueryBytes.default(0), length: QueryBytes.min(1).optional() }),
  },
  putPart: {
    method: 'PUT',
    path: '/transfers/:id',
    access: 'member',
    summary: 'Add a part to a long upload. It counts only if its offset is what the server holds',
    params: ById,
    query: UploadQuery,
    reply: TransferState,
  },
  getTransfer: {
    method: 'GET',
    path: '/transfers/:id',
    access: 'member',
    summary: 'How much of a long upload the server holds',
    params: ById,
    reply: TransferState,
  },
  missingFiles: {
    method: 'POST',
    path: '/files/missing',
    access: 'member',
    summary: 'After a restore: which of these blobs the server lacks',
    body: StorageKeys,
    reply: z.object({ missing: z.array(Id) }),
  },
} as const satisfies Record<string, Route>;

export const FILE_REFUSALS = {
  /** The association's blobs would pass the limit. `detail` is `{ limitMb }`. */
  storage_full: 409,
  /** The server no longer holds the parts that a request builds on. */
  transfer_incomplete: 409,
} as const;
