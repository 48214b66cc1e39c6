import {
  LIMITS,
  REFUSALS,
  Refusal,
  type RefusalCode,
  type Route,
  type RouteInput,
  type RouteReply,
} from '@beiratsakte/protocol';
import type { HttpReply, HttpRequest, OnProgress, Platform } from '../../platform/types';
import { Problem, isProblem } from '../problem';
import { whenAborted } from '../tasking/abort';
import { LineSpeed } from './lineSpeed';
import { watchSilence } from './silence';

export interface CallOptions {
  /** How long nothing may move. */
  timeoutMs?: number;
  signal?: AbortSignal;
  /** For a call that itself ends the session, and so has to outlive it. */
  endsSession?: boolean;
}

interface RequestOptions extends CallOptions {
  sendsBytes?: number;
  /** What goes to disk, and so is not in the reply. */
  fetchesBytes?: number;
  onProgress?: OnProgress;
}

interface Connection {
  platform: Platform;
  /** Ends every call that is under way, so that no late reply is acted on. */
  signal: AbortSignal;
  token(): string | null;
  onReachable?(reachable: boolean): void;
  onSignedOut?(): void;
}

interface Address {
  params?: Record<string, string>;
  query?: Record<string, string | number | undefined>;
}

function pathOf(route: Route, { params = {}, query = {} }: Address): string {
  const path = route.path.replace(/:(\w+)/g, (_, name: string) =>
    encodeURIComponent(params[name] ?? ''),
  );
  const pairs = Object.entries(query).flatMap(([name, value]) =>
    value === undefined ? [] : [`${name}=${encodeURIComponent(value)}`],
  );
  return pairs.length > 0 ? `${path}?${pairs.join('&')}` : path;
}

function parseJson(text: string): unknown {
  try {
    return JSON.parse(text);
  } catch {
    return undefined;
  }
}

/** A reply that is not the server's own refusal comes from a proxy or a hotel's sign-in page. */
function problemOf({ status, body }: HttpReply): Problem {
  const refusal = Refusal.safeParse(parseJson(body)).data;
  if (refusal && refusal.code in REFUSALS) {
    return new Problem(refusal.code as RefusalCode, refusal.detail);
  }
  if (status === 413) {
    return new Problem('too_large');
  }
  return new Problem(refusal ? 'server_error' : 'offline');
}

export function readReply<R extends Route>(route: R, { body }: HttpReply): RouteReply<R> {
  const checked = route.reply?.safeParse(parseJson(body));
  if (!checked?.success) {
    throw new Problem('server_error');
  }
  return checked.data as RouteReply<R>;
}

export class Api {
  readonly line = new LineSpeed();
  private readonly underWay = new Set<AbortController>();

  constructor(private readonly connection: Connection) {
    whenAborted(connection.signal, () => this.underWay.forEach((call) => call.abort()));
  }

  async call<R extends Route>(
    route: R,
    input: RouteInput<R>,
    options: CallOptions = {},
  ): Promise<RouteReply<R>> {
    const { body: json } = input as { body?: unknown };
    const body = json ? JSON.stringify(json) : undefined;
    const reply = await this.transfer(
      route,
      input,
      { ...options, sendsBytes: body?.length },
      ({ url, headers, ...request }, onProgress) =>
        this.connection.platform.network.fetch(url, {
          ...request,
          headers: body ? { ...headers, 'content-type': 'application/json' } : headers,
          body,
          onProgress,
        }),
    );
    return readReply(route, reply);
  }

  /** Sends a request by any means, with the session, time limit and failures of every call. */
  async transfer<R extends Route>(
    route: R,
    input: RouteInput<R>,
    options: RequestOptions,
    send: (request: HttpRequest, onProgress: OnProgress) => Promise<HttpReply>,
  ): Promise<HttpReply> {
    const { timeoutMs = LIMITS.requestTimeoutMs, signal, endsSession } = options;
    const { sendsBytes = 0, fetchesBytes = 0 } = options;
    const { connection } = this;
    const stopIfCancelled = (): void => {
      if ((connection.signal.aborted && !endsSession) || signal?.aborted) {
        throw new Problem('cancelled');
      }
    };
    stopIfCancelled();
    const call = new AbortController();
    const startedAt = performance.now();
    const silence = watchSilence(timeoutMs, sendsBytes, () => call.abort());
    const onProgress: OnProgress = (bytes) => {
      if (silence.restart()) {
        options.onProgress?.(bytes);
      }
    };
    const release = signal && whenAborted(signal, () => call.abort());
    const token = connection.token();
    if (!endsSession) {
      this.underWay.add(call);
    }
    let failure: unknown;
    const request: HttpRequest = {
      url: connection.platform.serverUrl + pathOf(route, input as Address),
      method: route.method,
      headers: token ? { authorization: `Bearer ${token}` } : {},
      signal: call.signal,
    };
    const reply = await send(request, onProgress).catch((error: unknown): HttpReply => {
      failure = error;
      return { status: 0, body: '' };
    });
    this.underWay.delete(call);
    silence.stop();
    release?.();
    stopIfCancelled();
    if (isProblem(failure, 'device_storage')) {
      throw failure;
    }

    const problem = reply.status === 200 ? null : problemOf(reply);
    if (!problem) {
      this.line.record(
        sendsBytes + fetchesBytes + reply.body.length,
        performance.now() - startedAt,
      );
    } else if (problem.code === 'offline') {
      this.line.recordDrop();
    }
    connection.onReachable?.(problem?.code !== 'offline');
    if (problem?.code === 'signed_out') {
      if (token !== connection.token()) {
        // The token was renewed while this call was under way.
        return this.transfer(route, input, options, send);
      }
      connection.onSignedOut?.();
    }
    if (problem) {
      throw problem;
    }
    return reply;
  }
}
