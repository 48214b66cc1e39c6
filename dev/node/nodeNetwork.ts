import { EventEmitter } from 'node:events';
import NodeSocket from 'ws';
import type {
  BytesReply,
  HttpReply,
  HttpRequest,
  Network,
  OnProgress,
  TextRequest,
  Unsubscribe,
} from '../../src/platform/types';

export interface SeenRequest {
  method: string;
  path: string;
  /** Parsed, where it is JSON. */
  body: unknown;
}

/** Sits between a phone and the server. `pass` sends the request on, with another body if given. */
export type Interceptor = (
  request: SeenRequest,
  pass: (body?: unknown) => Promise<Response>,
) => Promise<Response>;

export async function* bodyOf(
  { body }: Response,
  onProgress: OnProgress,
): AsyncGenerator<Uint8Array> {
  let received = 0;
  for await (const chunk of (body ?? []) as unknown as AsyncIterable<Uint8Array>) {
    onProgress((received += chunk.length));
    yield chunk;
  }
}

async function bytesOf(response: Response, onProgress: OnProgress): Promise<Buffer> {
  const chunks: Uint8Array[] = [];
  for await (const chunk of bodyOf(response, onProgress)) {
    chunks.push(chunk);
  }
  return Buffer.concat(chunks);
}

/** A phone's connection, which can be cut and tampered with. */
export class NodeNetwork implements Network {
  intercept: Interceptor | undefined;
  /** Whether push signals get through. */
  signals = true;
  private online = true;
  private readonly events = new EventEmitter();

  readonly send: typeof fetch = async (url, init = {}) => {
    if (!this.online) {
      throw new TypeError('Network request failed');
    }
    const pass = (body?: unknown): Promise<Response> =>
      fetch(url, body ? { ...init, body: JSON.stringify(body) } : init);
    if (!this.intercept) {
      return pass();
    }
    const body: unknown = typeof init.body === 'string' ? JSON.parse(init.body) : undefined;
    return this.intercept(
      { method: init.method ?? 'GET', path: new URL(String(url)).pathname, body },
      pass,
    );
  };

  async fetch(url: string, { onProgress, ...request }: TextRequest): Promise<HttpReply> {
    const response = await this.send(url, request);
    return { status: response.status, body: (await bytesOf(response, onProgress)).toString() };
  }

  async fetchBytes({ url, ...request }: HttpRequest, onProgress: OnProgress): Promise<BytesReply> {
    const response = await this.send(url, request);
    if (response.status !== 200) {
      return { status: response.status, body: await response.text() };
    }
    return { status: 200, body: '', bytes: await bytesOf(response, onProgress) };
  }

  openSocket(url: string): WebSocket {
    const socket = new NodeSocket(url);
    const emit = socket.emit.bind(socket);
    socket.emit = (event: string, ...values: unknown[]) =>
      (event !== 'message' || this.signals) && emit(event, ...values);
    if (!this.online) {
      socket.terminate();
    }
    return socket as unknown as WebSocket;
  }

  onChange(listener: () => void): Unsubscribe {
    this.events.on('change', listener);
    return () => this.events.off('change', listener);
  }

  setOnline(online: boolean): void {
    this.online = online;
    this.events.emit('change');
  }
}
