import { system } from 'react-native-keychain';
import { files } from '../../src/platform/files';
import { keychain } from '../../src/platform/keychain';
import { signedOutAfterReinstall } from '../../src/platform/reinstall';
import { storage } from '../../src/platform/storage';

beforeEach(() => Object.assign(system, { items: new Map(), stepsLeft: Infinity }));

async function crashAfter(steps, work) {
  system.stepsLeft = steps;
  await work().catch(() => undefined);
  system.stepsLeft = Infinity;
}

test('a secret is kept for this device only, and removed whole', async () => {
  expect(await keychain.read('device')).toBeNull();
  await keychain.write('device', 'keys');
  expect(await keychain.read('device')).toBe('keys');
  expect([...system.items.values()]).toMatchObject([
    { accessible: expect.stringMatching(/ThisDeviceOnly$/) },
  ]);
  await keychain.remove('device');
  expect(system.items.size).toBe(0);
});

test('a locked keychain is an error, never "absent"', async () => {
  await keychain.write('device', 'keys');
  system.stepsLeft = 0;
  await expect(keychain.read('device')).rejects.toThrow();
});

test('a reinstalled app is signed out and keeps its keys; an updated one stays in', async () => {
  const launch = () => signedOutAfterReinstall(keychain);
  await keychain.write('session', 'token');
  await keychain.write('device', 'keys');
  await storage.keys('');
  expect(await launch().read('session')).toBe('token');

  await files.remove('');
  const reinstalled = launch();
  await crashAfter(0, () => reinstalled.read('session'));
  expect(await reinstalled.read('session')).toBeNull();
  expect(await reinstalled.read('device')).toBe('keys');
  await reinstalled.write('session', 'new token');
  expect(await launch().read('session')).toBe('new token');
});

const STEPS = [0, 1, 2, 3, 4, 5];

test.each(STEPS)(
  'no key is lost when the app dies after step %i of a write, and again in the next',
  async (first) => {
    for (const second of STEPS) {
      await keychain.write('device', 'old');
      await crashAfter(first, () => keychain.write('device', 'new'));
      const found = await keychain.read('device');
      expect(['old', 'new']).toContain(found);
      await crashAfter(second, () => keychain.write('device', 'newest'));
      expect([found, 'newest']).toContain(await keychain.read('device'));
    }
  },
);

test('a read during a write and a removal brings nothing back', async () => {
  await Promise.all([
    keychain.write('session', 'token'),
    keychain.read('session'),
    keychain.remove('session'),
  ]);
  expect(system.items.size).toBe(0);
});
