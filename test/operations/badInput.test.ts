import { ALL_ROUTES, REFUSALS, SIGNAL_PATH } from '@beiratsakte/protocol';
import { Mutex } from 'async-mutex';
import { once } from 'node:events';
import { request as httpRequest } from 'node:http';
import { join } from 'node:path';
import { text } from 'node:stream/consumers';
import { expect, vi } from 'vitest';
import WebSocket from 'ws';
import { ModelStandIn } from '../../dev/model/standIn';
import { dump, filesIn } from '../support/operations';
import { test } from '../support/world';
import { BROKEN_URL_PARTS, spoil } from './spoil';
import { tourAllRoutes } from './tour';

const nameOf = ({ method, path }) => `${method} ${path}`;

const routeOf = ({ method, path }) =>
  ALL_ROUTES.find(
    (route) =>
      nameOf(route) === `${method} ${path.replace(/\?.*/, '').replace(/[\da-f-]{36}/, ':id')}`,
  );

async function send(url, { body, ...options }) {
  const sent = httpRequest(url, {
    ...options,
    headers: { 'content-length': Buffer.byteLength(body ?? ''), ...options.headers },
  });
  const [response] = await once(sent.end(body), 'response');
  return { status: response.statusCode, ...JSON.parse(await text(response)) };
}

/** Notes the server's state, and returns the function that puts it back. */
async function checkpoint({ db, sink, ctx }) {
  const all = (await db.introspection.getTables()).map(({ name }) => name);
  const names = [...new Set(['associations', ...all])];
  const tables = await Promise.all(names.map((name) => db.selectFrom(name).selectAll().execute()));
  const mails = sink.mails.length;
  return async () => {
    await ctx.background.idle();
    sink.mails.length = mails;
    await db.transaction().execute(async (trx) => {
      for (const [at, name] of names.entries()) {
        await trx.deleteFrom(name).execute();
        await (tables[at].length > 0 && trx.insertInto(name).values(tables[at]).execute());
      }
    });
  };
}

async function probe(server, route, request) {
  // A refused attempt may count against a limit, and spends its session's challenge.
  const state = async (except) => [
    await dump(server.db, except),
    filesIn(join(server.env.DATA_DIR, 'blobs')),
  ];
  const counted = ['allowances', 'sessions'];
  await server.ctx.background.idle();
  const [whole, uncounted, putBack] = [
    await state(),
    await state(counted),
    await checkpoint(server),
  ];
  const expectRefusal = (reply, { path, body }) => {
    const about = `${route.method} ${path.slice(0, 99)} ${String(body).slice(0, 99)}: ${reply.status}`;
    expect.soft(reply.status >= 400 && reply.status < 500, about).toBe(true);
    expect
      .soft([REFUSALS[reply.code], typeof reply.message], about)
      .toEqual([reply.status, 'string']);
  };
  const attempts = spoil(route, request);

  for (const attempt of attempts.filter(({ wellFormed }) => !wellFormed)) {
    expectRefusal(await send(server.url, attempt), attempt);
  }
  expect.soft(await state(), nameOf(route)).toEqual(whole);

  for (const attempt of attempts.filter(({ wellFormed }) => wellFormed)) {
    const reply = await send(server.url, attempt);
    if (reply.status !== 200) {
      expectRefusal(reply, attempt);
      expect.soft(await state(counted), nameOf(route)).toEqual(uncounted);
    }
    await putBack();
  }
}

test(
  'every route refuses malformed, oversized and deeply nested input, and changes nothing',
  { timeout: 600_000 },
  async ({ world, onTestFinished }) => {
    const model = await new ModelStandIn().listen();
    world.server.env.MODEL_URL = world.server.ctx.settings.MODEL_URL = model.url;
    const pass = fetch;
    const mutex = new Mutex();
    const probes = new Map();
    // Each route is tried just before its first real request, when only the spoiling is wrong.
    const probeFirst = (url, { method, headers, body }) =>
      mutex.runExclusive(async () => {
        const bytes = body && Buffer.from(await new Response(body).arrayBuffer());
        delete headers['content-length'];
        const request = { method, headers, path: url.slice(world.server.url.length), body: bytes };
        const route = routeOf(request);
        if (!probes.has(route)) {
          probes.set(route, probe(world.server, route, request));
          await Promise.allSettled(probes.values());
        }
        return pass(url, { method, headers, body: bytes });
      });
    vi.stubGlobal('fetch', (url, init) =>
      (String(url).startsWith(model.url) ? pass : probeFirst)(url, init),
    );
    onTestFinished(() => {
      vi.unstubAllGlobals();
      return model.close();
    });

    await tourAllRoutes(world);
    await Promise.all(probes.values());
    expect([...probes.keys()].map(nameOf).sort()).toEqual(ALL_ROUTES.map(nameOf).sort());
  },
);

test('the link page, the signal socket and the HTTP parser refuse bad input too', async ({
  world,
}) => {
  const { url, logLines } = world.server;
  for (const part of BROKEN_URL_PARTS) {
    expect(await send(url, { path: `/auth/link?token=${part}` })).toMatchObject({
      status: 400,
      message: 'invalid querystring: /token',
    });
  }
  for (const message of ['', '\0', Buffer.of(0xff), 'a'.repeat(100_000)]) {
    const socket = new WebSocket(url + SIGNAL_PATH);
    await once(socket, 'open');
    socket.send(message);
    const ending = new Promise((resolve) =>
      ['message', 'close'].forEach((event) => socket.on(event, () => resolve(event))),
    );
    expect(await ending).toBe('close');
  }
  expect(
    (await send(url, { path: '/health', headers: { cookie: 'a'.repeat(20_000) } })).status,
  ).toBe(431);
  expect(logLines.join()).not.toContain('request failed');
});
