import { legacyHookDecode } from '@exodus/bytes/encoding-lite.js';

const BLOCK = /[^]{0,2000}\n|[^]{1,2000}/gu;

/** UTF-8, or UTF-16 where a byte order mark says so. */
export const decodeText = (bytes: Uint8Array): string =>
  legacyHookDecode(bytes, 'utf-8').replace(/\r\n?/g, '\n').normalize('NFC');

export const isMisdecoded = (text: string): boolean =>
  text.includes('\ufffd') || text.includes('\0');

/** A text in pieces that a list can draw, cut at line ends. */
export const textBlocks = (text: string): string[] => text.match(BLOCK) ?? [];
