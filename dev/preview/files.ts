import { asSource } from '@beiratsakte/protocol';
import type { FileStore } from '../../src/platform/types';
import { whenAborted } from '../../src/services/tasking/abort';
import { openShelf } from './shelf';

const shelf = openShelf('files');
const addresses = new Map<string, string>();

async function read(path: string): Promise<Uint8Array> {
  const bytes = await shelf.get(path);
  if (!bytes) {
    throw new Error('No such file.');
  }
  return bytes;
}

export const blobAt = async (path: string): Promise<Blob> => new Blob([asSource(await read(path))]);

export const writeBlob = async (path: string, blob: Blob): Promise<void> =>
  shelf.set(path, new Uint8Array(await blob.arrayBuffer()));

export const browserFiles: FileStore = {
  read,
  // IndexedDB would store all of the buffer behind a slice.
  write: (path, bytes) =>
    shelf.set(path, bytes.length < bytes.buffer.byteLength ? bytes.slice() : bytes),
  exists: async (path) => (await shelf.keys(path)).includes(path),

  async uri(path) {
    const address = addresses.get(path) ?? URL.createObjectURL(await blobAt(path));
    addresses.set(path, address);
    return address;
  },

  async list(folder) {
    const inside = await shelf.keys(`${folder}/`);
    return [...new Set(inside.map((path) => path.slice(folder.length + 1).replace(/\/.*/, '')))];
  },

  async remove(path) {
    const paths = [path, ...(await shelf.keys(`${path}/`))];
    for (const each of paths) {
      URL.revokeObjectURL(addresses.get(each) ?? '');
      addresses.delete(each);
    }
    await Promise.all(paths.map(shelf.remove));
  },

  // Only XMLHttpRequest reports how much has been sent.
  async upload({ url, method, headers, signal }, path, onProgress) {
    const body = await blobAt(path);
    const request = new XMLHttpRequest();
    await new Promise((onload, onerror) => {
      Object.assign(request, { onload, onerror, onabort: onerror });
      request.upload.onprogress = ({ loaded }) => onProgress(loaded);
      request.open(method, url);
      Object.entries(headers).forEach(([name, value]) => request.setRequestHeader(name, value));
      request.send(body);
      whenAborted(signal, () => request.abort());
    });
    return { status: request.status, body: request.responseText };
  },

  async download({ url, ...request }, path, onProgress) {
    const response = await fetch(url, request);
    if (response.status !== 200) {
      return { status: response.status, body: await response.text() };
    }
    let received = 0;
    const counter = new TransformStream<Uint8Array, Uint8Array>({
      transform(chunk, next) {
        onProgress((received += chunk.length));
        next.enqueue(chunk);
      },
    });
    const whole = await new Response(response.body?.pipeThrough(counter)).arrayBuffer();
    await shelf.set(path, new Uint8Array(whole));
    return { status: 200, body: '' };
  },
};
