import { asSource, concat } from '@beiratsakte/protocol';
import type { FileStore } from '../../src/platform/types';
import { whenAborted } from '../../src/services/tasking/abort';
import { fetchBytes } from './fetchBytes';
import { openShelf } from './shelf';

const shelf = openShelf('files');
// IndexedDB cannot add to a value, so what is appended lies apart, numbered under its file's path.
const appended = openShelf('appended');
const addresses = new Map<string, string>();

async function read(path: string): Promise<Uint8Array> {
  const bytes = await shelf.get(path);
  if (!bytes) {
    throw new Error('No such file.');
  }
  const pieces = await Promise.all((await appended.keys(`${path}/`)).map(appended.get));
  return pieces.length > 0 ? concat(bytes, ...pieces.flatMap((piece) => piece ?? [])) : bytes;
}

async function dropAppended(path: string): Promise<void> {
  await Promise.all((await appended.keys(`${path}/`)).map(appended.remove));
}

export const blobAt = async (path: string): Promise<Blob> => new Blob([asSource(await read(path))]);

export const writeBlob = async (path: string, blob: Blob): Promise<void> =>
  shelf.set(path, new Uint8Array(await blob.arrayBuffer()));

export const browserFiles: FileStore = {
  read,
  // IndexedDB would store all of the buffer behind a slice.
  async write(path, bytes) {
    await Promise.all([
      shelf.set(path, bytes.length < bytes.buffer.byteLength ? bytes.slice() : bytes),
      dropAppended(path),
    ]);
  },
  async append(path, bytes) {
    if (!(await browserFiles.exists(path))) {
      return browserFiles.write(path, bytes);
    }
    const { length } = await appended.keys(`${path}/`);
    await appended.set(`${path}/${String(length).padStart(9, '0')}`, bytes.slice());
  },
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
    await Promise.all([...paths.map(shelf.remove), dropAppended(path)]);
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

  async download(request, path, onProgress) {
    const { bytes, ...reply } = await fetchBytes(request, onProgress);
    if (bytes) {
      await shelf.set(path, bytes);
    }
    return reply;
  },
};
