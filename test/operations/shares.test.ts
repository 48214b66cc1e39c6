import { ROUTES } from '@beiratsakte/protocol';
import { randomUUID } from 'node:crypto';
import { request } from 'node:http';
import { expect, onTestFinished } from 'vitest';
import { networkOf } from '../../server/src/http/network';
import { addTopic, rowsOf, test, tokenOf } from '../support/world';

const MB = 2 ** 20;
const LARGE = [
  ['rows', ROUTES.repairRecords, 'application/json', 32 * MB, 2],
  ['parts of a file', ROUTES.putPart, 'application/octet-stream', 4 * MB, 21],
];

test.for(LARGE)(
  'an account gets only its share of the memory for %s',
  async ([, route, type, sizeBytes, share], { world }) => {
    const [anna, clara] = [await world.found(), await world.found('Clara Lang', 'WEG Zwei')];
    const begin = (phone) => {
      const path = route.path.replace(':id', randomUUID());
      const headers = {
        authorization: `Bearer ${tokenOf(phone)}`,
        'content-type': type,
        'content-length': sizeBytes,
      };
      const call = request(world.server.url + path, { method: route.method, headers });
      call.on('error', () => undefined).flushHeaders();
      onTestFinished(() => call.destroy());
      const status = new Promise((resolve) => call.on('response', (it) => resolve(it.statusCode)));
      return { call, status };
    };
    const finish = ({ call, status }) => call.end(Buffer.alloc(sizeBytes, ' ')) && status;

    const calls = Array.from({ length: share + 1 }, () => begin(anna));
    expect(await Promise.race(calls.map(({ status }) => status))).toBe(429);
    expect(await finish(begin(clara))).not.toBe(429);
    await addTopic(anna, 'Dach');
    expect(await rowsOf(world, 'topics')).toHaveLength(1);

    calls.forEach(({ call }) => call.destroy());
    await expect.poll(() => finish(begin(anna))).not.toBe(429);
  },
);

test('a host is an IPv4 address, or the /64 of an IPv6 one', () => {
  const hosts = [
    ['192.0.2.1', '::ffff:192.0.2.1'],
    ['192.0.2.2'],
    ['2001:db8::1', '2001:0DB8:0:0:1:2:3:4', '2001:db8::'],
    ['2001:db8:0:1::1', '2001:db8::1:2:3:4:5'],
  ].map((addresses) => [...new Set(addresses.map(networkOf))]);
  expect(hosts.flat()).toEqual(['192.0.2.1', '192.0.2.2', '2001:db8:0:0', '2001:db8:0:1']);
});
