import { ALL_ROUTES, SIGNAL_PATH } from '@beiratsakte/protocol';
import { subscribe, unsubscribe } from 'node:diagnostics_channel';
import { readFileSync } from 'node:fs';
import { expect } from 'vitest';
import { LINK_PAGE } from '../../server/src/accounts/linkPage';
import { UNSUBSCRIBE_PAGE } from '../../server/src/notices/news/unsubscribe';
import { SETTING_NAMES } from '../../server/src/settings';
import { test } from '../support/world';

const API = [
  ...ALL_ROUTES.map(({ method, path }) => `${method} ${path}`),
  `GET ${LINK_PAGE}`,
  `GET ${UNSUBSCRIBE_PAGE}`,
  `POST ${UNSUBSCRIBE_PAGE}`,
];

test('the server has the routes of the shared table, and no others', async ({ world }) => {
  const registered = [];
  const listen = ({ fastify }) =>
    fastify.addHook('onRoute', ({ method, url }) => registered.push(`${method} ${url}`));
  await world.server.running.close();
  subscribe('fastify.initialization', listen);
  await world.server.boot();
  unsubscribe('fastify.initialization', listen);

  expect(registered.filter((route) => !route.startsWith('HEAD')).sort()).toEqual(
    [...API, 'GET /openapi.json', `GET ${SIGNAL_PATH}`].sort(),
  );
});

test('/openapi.json describes each of them from the shared schemas', async ({ world }) => {
  const { openapi, paths } = await (await fetch(`${world.server.url}/openapi.json`)).json();
  const described = new Map(
    Object.entries(paths).flatMap(([path, methods]) =>
      Object.entries(methods).map(([method, operation]) => [
        `${method.toUpperCase()} ${path.replace(/{(\w+)}/g, ':$1')}`,
        operation,
      ]),
    ),
  );

  expect([openapi, [...described.keys()].sort()]).toEqual(['3.1.0', [...API].sort()]);
  for (const { method, path, access, summary, body } of ALL_ROUTES) {
    const operation = described.get(`${method} ${path}`);
    expect(operation.summary).toBe(summary);
    expect(!operation.security, path).toBe(access === 'public');
    expect(!operation.requestBody?.content['application/json'], path).toBe(!body);
  }
  expect(described.get('POST /memberships').requestBody.content['application/json']).toMatchObject({
    schema: { properties: { unitLabel: { minLength: 1, maxLength: 40 } } },
  });
});

test('the operator’s manual lists exactly the settings that exist', () => {
  const rows = readFileSync('docs/operations.md', 'utf8').matchAll(/^\| `([A-Z\d_]+)` /gm);
  expect([...rows].map(([, name]) => name).sort()).toEqual([...SETTING_NAMES].sort());
});
