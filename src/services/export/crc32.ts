/* eslint-disable no-bitwise */

/** Part `n` of eight holds the checksum of each byte that `n` zero bytes follow. */
const makeTable = (): Int32Array =>
  Int32Array.from({ length: 8 * 256 }, (_, at) => {
    let crc = at & 255;
    for (let bits = 8 * ((at >>> 8) + 1); bits > 0; bits--) {
      crc = (crc >>> 1) ^ (crc & 1 ? 0xedb88320 : 0);
    }
    return crc;
  });

let made: Int32Array | undefined;

/** ZIP's checksum, going on from `before`. Eight bytes a step make it twice as fast as fflate's. */
export function crc32(bytes: Uint8Array, before: number): number {
  const table = (made ??= makeTable());
  const { buffer, byteOffset } = bytes.byteOffset % 4 === 0 ? bytes : new Uint8Array(bytes);
  const words = new Int32Array(buffer, byteOffset, (bytes.length >>> 3) * 2);
  let crc = ~before;
  for (let at = 0, end = words.length; at < end; at += 2) {
    const low = (words[at] ?? 0) ^ crc;
    const high = words[at + 1] ?? 0;
    crc =
      (table[0x700 | (low & 255)] ?? 0) ^
      (table[0x600 | ((low >>> 8) & 255)] ?? 0) ^
      (table[0x500 | ((low >>> 16) & 255)] ?? 0) ^
      (table[0x400 | (low >>> 24)] ?? 0) ^
      (table[0x300 | (high & 255)] ?? 0) ^
      (table[0x200 | ((high >>> 8) & 255)] ?? 0) ^
      (table[0x100 | ((high >>> 16) & 255)] ?? 0) ^
      (table[high >>> 24] ?? 0);
  }
  for (const byte of bytes.subarray(words.byteLength)) {
    crc = (table[(crc ^ byte) & 255] ?? 0) ^ (crc >>> 8);
  }
  return ~crc >>> 0;
}
