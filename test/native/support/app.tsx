import { act, render, screen } from '@testing-library/react-native';
import { fork } from 'node:child_process';
import { once } from 'node:events';
import { system } from 'react-native-keychain';
import { App } from '../../../src/App';
import { startI18n } from '../../../src/i18n';
import { phoneDeviceUi, phonePlatform } from '../../../src/platform/phone';
import { Client } from '../../../src/services/client';

/** What scene.ts has made: `serverUrl`, `login`, `ids`, and `devices` by phase. */
export const scene = {};

let server;
let client;

beforeAll(async () => {
  startI18n('en');
  server = fork(require.resolve('./scene.ts'), { execArgv: ['--import', 'tsx'] });
  const made = await new Promise((resolve, reject) => {
    server.once('message', resolve).once('exit', () => reject(new Error('The scene failed.')));
  });
  Object.assign(scene, made);
});

afterEach(() => act(() => client?.stop()));

afterAll(async () => {
  if (server.connected) {
    server.disconnect();
    await once(server, 'exit');
  }
});

/** Starts the whole app on the phone's adapters, which hold what `device` had stored. */
export async function launch(device, changes = {}) {
  const platform = { ...phonePlatform, serverUrl: scene.serverUrl, ...changes };
  const { secrets, storage } = platform;
  system.items.clear();
  await Promise.all((await storage.keys('')).map(storage.remove));
  await Promise.all(device.secrets.map(([name, value]) => secrets.write(name, value)));
  await Promise.all(
    device.storage.map(([key, text]) => storage.set(key, Buffer.from(text, 'base64'))),
  );
  client = new Client(platform);
  render(<App parts={{ client, deviceUi: phoneDeviceUi }} />);
  await client.start();
}

export async function launchMember(changes) {
  await launch(scene.devices.member, changes);
  await client.store.getState().session.refresh();
  await screen.findAllByRole('tab');
  return client;
}

export function navigate(name, params) {
  const [{ props }] = screen.UNSAFE_root.findAll(
    (node) => node.props.route && node.props.navigation,
  );
  act(() => props.navigation.navigate(name, params));
}
