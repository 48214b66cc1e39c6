import { Keyring, randomBytes, randomId } from '@beiratsakte/protocol';
import { expect, test, vi } from 'vitest';
import { Vault } from '../../storage/vault';
import { ChunkedTable } from '../chunkedTable';

function setUp() {
  const held = new Map();
  const set = vi.fn(async (key, value) => held.set(key, value));
  const keyring = new Keyring(randomId(), [randomBytes(32)]);
  const vault = new Vault({ get: async (key) => held.get(key), set }, '', () => keyring);
  return { table: new ChunkedTable(vault, 'rows/', 2), vault, set };
}

test('a change rewrites only its chunk', async () => {
  const { table, set } = setUp();
  [...'abcde'].forEach((id) => table.put({ id }));
  await table.save();
  set.mockClear();
  table.put({ id: 'c', changed: true });
  await table.save();
  expect(set.mock.calls.map(([key]) => key)).toEqual(['rows/1']);
});

test('a row put during a save is stored by the next', async () => {
  const { table, vault } = setUp();
  table.put({ id: 'a' });
  const saving = table.save();
  table.put({ id: 'b' });
  await saving;
  await table.save();
  expect(await vault.get('rows/0')).toEqual([{ id: 'a' }, { id: 'b' }]);
});

test('a failed save is made up for by the next', async () => {
  const { table, vault, set } = setUp();
  table.put({ id: 'a' });
  set.mockRejectedValueOnce(new Error('full'));
  await expect(table.save()).rejects.toMatchObject({ code: 'device_storage' });
  await table.save();
  expect(await vault.get('rows/0')).toEqual([{ id: 'a' }]);
});

test('a load finds every row and its chunk, and tells of a lost one', async () => {
  const { table, vault, set } = setUp();
  const rows = Array.from({ length: 31 }, (_, at) => ({
    id: `${at}`,
    text: 'Tür € 🏠 \ud83d \\ü',
  }));
  rows.forEach((row) => table.put(row));
  await table.save();
  const loaded = new ChunkedTable(vault, 'rows/', 2);
  expect(await loaded.load(table.chunkCount, async () => undefined)).toBe(true);
  expect(loaded.all()).toEqual(rows);

  set.mockClear();
  ['28', 'new', 'newer', 'newer'].forEach((id) => loaded.put({ id }));
  await loaded.save();
  expect(set.mock.calls.map(([key]) => key).sort()).toEqual(['rows/14', 'rows/15', 'rows/16']);

  await set('rows/7', Uint8Array.of(1));
  const damaged = new ChunkedTable(vault, 'rows/', 2);
  expect(await damaged.load(loaded.chunkCount, async () => undefined)).toBe(false);
  expect(damaged.all()).toHaveLength(31);
});
