import { execFileSync } from 'node:child_process';
import { readFileSync } from 'node:fs';

/** Each is named by what holds, and throws if it does not. */
export type Checks = Record<string, () => void | Promise<void>>;

export const OUTPUT = '.cache/phone-bundles';
export const APP_ID = 'de.beiratsakte.app';

/** Values for SERVER_URL, which are only matched and never called. */
export const ADDRESSES = {
  examples: ['https://akte.example', 'https://Akte.Example:8443/api', 'https://example.com/'],
  real: ['https://akte.beirat.test', 'https://example.beirat.test/a.example'],
};

export const read = (path: string): string => readFileSync(path, 'utf8');

/** Returns the command's output. A failure carries what it wrote to standard error. */
export const run = (command: string, ...args: string[]): string =>
  execFileSync(command, args, { encoding: 'utf8', stdio: 'pipe', maxBuffer: Infinity });

export const reactNative = (...args: string[]): string =>
  run(process.execPath, 'node_modules/react-native/cli.js', ...args);
