// On a real temporary folder, with the stricter platform's behaviour wherever the two differ.
import * as fs from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

export const MainBundlePath = '/Bundle/Beiratsakte.app';
export const container = fs.mkdtempSync(join(tmpdir(), 'beiratsakte-native-'));
export const DocumentDirectoryPath = `${container}/Documents`;
export const CachesDirectoryPath = `${container}/Caches`;
export const TemporaryDirectoryPath = `${container}/tmp`;

export const exists = async (path) => fs.existsSync(path);
export const stat = async (path) => fs.statSync(path);
export const readdir = async (path) => fs.readdirSync(path);
export const readFile = async (path) => fs.readFileSync(path, 'utf8');
export const writeFile = async (path, text, encoding) => fs.writeFileSync(path, text, encoding);
export const copyFile = async (from, to) => fs.copyFileSync(from, to, fs.constants.COPYFILE_EXCL);
export const mkdir = jest.fn(async (path) => void fs.mkdirSync(path, { recursive: true }));
export const unlink = jest.fn(async (path) => fs.rmSync(path, { recursive: true }));
export const appendFile = jest.fn(async (path, text, encoding) =>
  fs.appendFileSync(path, text, encoding),
);

export async function read(path, length, position, encoding) {
  const bytes = fs.readFileSync(path).subarray(position, position + length);
  if (bytes.length === 0) {
    throw new Error('Android cannot read at the end of a file.');
  }
  return bytes.toString(encoding);
}

export async function moveFile(from, to) {
  await copyFile(from, to);
  fs.rmSync(from);
}
