import { fromUtf8 } from '@beiratsakte/protocol';
import { readFile, stat } from '@dr.pogodin/react-native-fs';
import BlobUtil, { type FetchBlobResponse, type StatefulPromise } from 'react-native-blob-util';
import { toByteArray } from 'react-native-quick-base64';
import { Problem } from '../services/problem';
import { whenAborted } from '../services/tasking/abort';
import { locate } from './folders';
import { withPartialFile } from './partialFile';
import type { BytesReply, HttpReply, HttpRequest, OnProgress } from './types';

// Not through react-native-fs: on iOS a broken-off download of its can stay pending for ever.
type Transfer = StatefulPromise<FetchBlobResponse>;
type Method = Parameters<typeof BlobUtil.fetch>[0];

async function untilAborted(
  signal: AbortSignal,
  start: () => Transfer,
): Promise<FetchBlobResponse> {
  if (signal.aborted) {
    throw new Error('The transfer was cancelled.');
  }
  const transfer = start();
  return transfer.finally(whenAborted(signal, () => transfer.cancel()));
}

export async function upload(
  { url, method, headers, signal }: HttpRequest,
  path: string,
  onProgress: OnProgress,
): Promise<HttpReply> {
  const response = await untilAborted(signal, () =>
    BlobUtil.config({})
      .fetch(method as Method, url, headers, BlobUtil.wrap(locate(path)))
      .uploadProgress((sent) => onProgress(sent)),
  );
  return { status: response.info().status, body: await response.text() };
}

/** On iOS the library ignores a failed write, so a full disk gives a short file and no error. */
async function requireWhole(location: string, response: FetchBlobResponse): Promise<void> {
  const announced = Number(new Headers(response.info().headers).get('content-length'));
  const written = await stat(location).catch(() => null);
  if (!written || written.size < announced) {
    throw new Problem('device_storage');
  }
}

export function download(
  { url, method, headers, signal }: HttpRequest,
  path: string,
  onProgress: OnProgress,
): Promise<HttpReply> {
  return withPartialFile(path, async (partial, keep) => {
    const response = await untilAborted(signal, () =>
      BlobUtil.config({ path: partial })
        .fetch(method as Method, url, headers)
        .progress((received) => onProgress(Number(received))),
    );
    const { status } = response.info();
    if (status !== 200) {
      return { status, body: await readFile(partial) };
    }
    await requireWhole(partial, response);
    await keep();
    return { status, body: '' };
  });
}

export async function fetchBytes(
  { url, method, headers, signal }: HttpRequest,
  onProgress: OnProgress,
): Promise<BytesReply> {
  const response = await untilAborted(signal, () =>
    BlobUtil.config({})
      // Without this header the library hands over as text whatever happens to be valid UTF-8.
      .fetch(method as Method, url, { ...headers, 'RNFB-Response': 'base64' })
      .progress((received) => onProgress(Number(received))),
  );
  const { status } = response.info();
  const bytes = toByteArray(await response.base64());
  return status === 200 ? { status, body: '', bytes } : { status, body: fromUtf8(bytes) };
}
