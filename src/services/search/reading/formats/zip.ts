import { LIMITS, concat } from '@beiratsakte/protocol';
import { Unzip, UnzipInflate } from 'fflate';
import type { Pace } from '../../pace';
import { Unreadable } from '../unreadable';

// A slice unpacks to at most a thousand times its size.
const SLICE = 2 ** 12;
/** An Office file with a password is no ZIP, but a container that begins like this. */
const COMPOUND_FILE = [0xd0, 0xcf, 0x11, 0xe0];

/** The wanted parts by name. Bytes are counted as they come, since a file can lie about its sizes. */
export async function unzipParts(
  bytes: Uint8Array,
  wanted: RegExp,
  pace: Pace,
): Promise<Map<string, Uint8Array>> {
  if (COMPOUND_FILE.every((byte, at) => bytes[at] === byte)) {
    throw new Unreadable('locked');
  }
  const parts = new Map<string, Uint8Array>();
  let unpacked = 0;
  let unfinished = 0;
  const zip = new Unzip((file) => {
    if (wanted.test(file.name)) {
      const chunks: Uint8Array[] = [];
      unfinished++;
      file.ondata = (error, chunk, final) => {
        if (!error) {
          unpacked += chunk.length;
          chunks.push(chunk);
        }
        if (final && !error) {
          unfinished--;
          parts.set(file.name, concat(...chunks));
        }
      };
      file.start();
    }
  });
  zip.register(UnzipInflate);
  for (let at = 0; at < bytes.length; at += SLICE) {
    await pace();
    zip.push(bytes.subarray(at, at + SLICE), at + SLICE >= bytes.length);
    if (unpacked > LIMITS.unpackedBytes) {
      throw new Unreadable('too_large');
    }
  }
  if (parts.size === 0 || unfinished > 0) {
    throw new Unreadable('damaged');
  }
  return parts;
}
