import * as folders from '@dr.pogodin/react-native-fs';
import { configure } from '@testing-library/react-native';
import { mkdirSync, rmSync } from 'node:fs';
import { format } from 'node:util';
import WebSocket from 'ws';
import XMLHttpRequest from 'xhr2';

jest.mock(
  'react-native-safe-area-context',
  () => require('react-native-safe-area-context/jest/mock').default,
);

globalThis.WebSocket = WebSocket;
globalThis.XMLHttpRequest = XMLHttpRequest;
configure({ asyncUtilTimeout: 30_000 });

const NOT_OURS = [
  // From the modal date picker.
  'DateTimePicker: `onChange` is deprecated',
  // From the sheet; the second only because Jest has no native views.
  '[Reanimated] Dependencies should only be used on the web',
  "Couldn't find the scrollable node handle id",
];

const complaints = [];

beforeEach(() => {
  // The real services change the store at times of their own, which `act` cannot enclose.
  globalThis.IS_REACT_ACT_ENVIRONMENT = false;
  jest.clearAllMocks();
  for (const level of ['warn', 'error']) {
    jest.spyOn(console, level).mockImplementation((...parts) => complaints.push(format(...parts)));
  }
  for (const folder of [folders.CachesDirectoryPath, folders.TemporaryDirectoryPath]) {
    rmSync(folder, { recursive: true, force: true });
    mkdirSync(folder);
  }
});

afterEach(() => {
  const ours = complaints
    .splice(0)
    .filter((complaint) => !NOT_OURS.some((start) => complaint.startsWith(start)));
  if (ours.length > 0) {
    throw new Error(`A phone would show warnings:\n${ours.join('\n')}`);
  }
});

afterAll(() => rmSync(folders.container, { recursive: true }));
