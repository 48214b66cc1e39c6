import { ROUTES } from '@beiratsakte/protocol';
import { randomBytes } from 'node:crypto';
import { once } from 'node:events';
import { createServer } from 'node:http';
import { buffer } from 'node:stream/consumers';
import { disk } from 'react-native-blob-util';
import { files } from '../../src/platform/files';
import { fetchBytes } from '../../src/platform/transfers';
import { Api } from '../../src/services/api/api';

const BLOB = randomBytes(300_000);
const REFUSAL = '{"code":"not_found","message":"Gelöscht"}';

let answer;
const server = createServer((request, response) => answer(request, response));

beforeAll(() => once(server.listen(0, '127.0.0.1'), 'listening'));
afterAll(() => server.close().closeAllConnections());
beforeEach(() => files.remove('blobs'));
afterEach(() => (disk.freeBytes = Infinity));

const call = (method, signal = new AbortController().signal) => ({
  url: `http://127.0.0.1:${server.address().port}/files/1`,
  method,
  headers: { authorization: 'Bearer token' },
  signal,
});

const leftOnDisk = async () => [...(await files.list('blobs')), ...(await files.list('partial'))];

const sendHalf = (response) =>
  response.writeHead(200, { 'content-length': 2 * BLOB.length }).write(BLOB);

test('an upload sends the file as the body, and returns a refusal as a reply', async () => {
  let received;
  answer = async (request, response) => {
    received = [request.method, request.headers.authorization, BLOB.equals(await buffer(request))];
    response.writeHead(404).end(REFUSAL);
  };
  const onProgress = jest.fn();
  await files.write('blobs/1', BLOB);
  expect(await files.upload(call('PUT'), 'blobs/1', onProgress)).toEqual({
    status: 404,
    body: REFUSAL,
  });
  expect(received).toEqual(['PUT', 'Bearer token', true]);
  expect(onProgress).toHaveBeenLastCalledWith(BLOB.length);
});

test('a download becomes the file', async () => {
  answer = (_, response) => response.end(BLOB);
  const onProgress = jest.fn();
  expect(await files.download(call('GET'), 'blobs/1', onProgress)).toEqual({
    status: 200,
    body: '',
  });
  expect(BLOB.equals(await files.read('blobs/1'))).toBe(true);
  expect(onProgress).toHaveBeenLastCalledWith(BLOB.length);
});

test('a refused download returns the refusal and leaves no file', async () => {
  answer = (_, response) => response.writeHead(404).end(REFUSAL);
  expect(await files.download(call('GET'), 'blobs/1', jest.fn())).toEqual({
    status: 404,
    body: REFUSAL,
  });
  expect(await leftOnDisk()).toEqual([]);
});

test('a download into memory gives the bytes, or the refusal as text', async () => {
  answer = (_, response) => response.end(BLOB);
  expect(BLOB.equals((await fetchBytes(call('GET'), jest.fn())).bytes)).toBe(true);
  answer = (_, response) => response.writeHead(404).end(REFUSAL);
  expect(await fetchBytes(call('GET'), jest.fn())).toEqual({ status: 404, body: REFUSAL });
});

test('a download that breaks off leaves no file', async () => {
  answer = (_, response) => sendHalf(response);
  const download = files.download(call('GET'), 'blobs/1', () => server.closeAllConnections());
  await expect(download).rejects.toBeDefined();
  expect(await leftOnDisk()).toEqual([]);
});

test('a download onto a full disk says so, leaves no file, and is not taken for offline', async () => {
  answer = (_, response) => response.end(BLOB);
  disk.freeBytes = BLOB.length - 1;
  const { url, signal } = call('GET');
  const onReachable = jest.fn();
  const platform = { serverUrl: new URL(url).origin };
  const api = new Api({ platform, signal, token: () => null, onReachable });
  const download = api.transfer(ROUTES.getFile, { params: { id: '1' } }, {}, (request) =>
    files.download(request, 'blobs/1', jest.fn()),
  );
  await expect(download).rejects.toThrow('device_storage');
  expect(await leftOnDisk()).toEqual([]);
  expect(onReachable).not.toHaveBeenCalledWith(false);
});

test('a download cancelled midway leaves no file', async () => {
  answer = (_, response) => sendHalf(response);
  const wanted = new AbortController();
  const download = files.download(call('GET', wanted.signal), 'blobs/1', () => wanted.abort());
  await expect(download).rejects.toBeDefined();
  expect(await leftOnDisk()).toEqual([]);
});

test('a transfer cancelled beforehand sends nothing', async () => {
  answer = jest.fn();
  const upload = files.upload(call('PUT', AbortSignal.abort()), 'blobs/1', jest.fn());
  await expect(upload).rejects.toThrow('cancelled');
  expect(answer).not.toHaveBeenCalled();
});
