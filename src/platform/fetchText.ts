import { whenAborted } from '../services/tasking/abort';
import type { HttpReply, TextRequest } from './types';

/** Through XMLHttpRequest: React Native's `fetch` says nothing until the whole reply is there. */
export function fetchText(
  url: string,
  { method, headers, body, signal, onProgress }: TextRequest,
): Promise<HttpReply> {
  return new Promise((resolve, reject) => {
    const request = new XMLHttpRequest();
    request.onload = () => resolve({ status: request.status, body: request.responseText });
    request.onerror = request.onabort = request.ontimeout = () => reject(new Error('No reply.'));
    request.onprogress = request.upload.onprogress = ({ loaded }) => onProgress(loaded);
    request.open(method, url);
    Object.entries(headers).forEach(([name, value]) => request.setRequestHeader(name, value));
    request.send(body);
    request.onloadend = whenAborted(signal, () => request.abort());
  });
}
