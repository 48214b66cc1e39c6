// Like the library, it saves a reply of any status, and leaves the part of one that broke off.
import { appendFileSync, readFileSync, writeFileSync } from 'node:fs';

const FILE = 'ReactNativeBlobUtil-file://';

/** As on iOS, what does not fit is dropped without a word. */
export const disk = { freeBytes: Infinity };

async function exchange(path, url, request, listeners) {
  const body = request.body && readFileSync(request.body.slice(FILE.length));
  const response = await fetch(url, { ...request, body });
  listeners.sent?.(body.length);
  // iOS capitalises the names of headers.
  const capitalised = ([name, value]) => [name.replace(/\b\w/g, (c) => c.toUpperCase()), value];
  const headers = Object.fromEntries([...response.headers].map(capitalised));
  const info = () => ({ status: response.status, headers });
  if (request.headers['RNFB-Response'] === 'base64') {
    const bytes = Buffer.from(await response.arrayBuffer());
    return { info, base64: () => bytes.toString('base64') };
  }
  if (!path) {
    const text = await response.text();
    return { info, text: () => text };
  }
  writeFileSync(path, '');
  let received = 0;
  for await (const chunk of response.body) {
    appendFileSync(path, chunk.subarray(0, Math.max(0, disk.freeBytes - received)));
    listeners.received?.((received += chunk.length));
  }
  return { info };
}

export default {
  wrap: (path) => FILE + path,
  config: ({ path }) => ({
    fetch(method, url, headers, body) {
      const call = new AbortController();
      const listeners = {};
      const task = exchange(path, url, { method, headers, body, signal: call.signal }, listeners);
      return Object.assign(task, {
        cancel: () => call.abort(),
        progress: (received) => Object.assign(listeners, { received }) && task,
        uploadProgress: (sent) => Object.assign(listeners, { sent }) && task,
      });
    },
  }),
};
