import { VerificationError } from '../verificationError';
import { fromUtf8, toBase64, viewOf } from './bytes';
import { FORMAT_VERSION } from './version';

/** Texts are UTF-8, numbers their decimal digits. */
export type FrameItem = string | number | Uint8Array;

const LENGTH_BYTES = 4;
const fullLabel = (label: string): string => `beiratsakte/${FORMAT_VERSION}/${label}`;

// Every envelope needs a frame, and memory of its own would cost as much as decrypting it. So frames
// are cut from a block, one after another.
const BLOCK_BYTES = 2 ** 19;
let block = new Uint8Array(BLOCK_BYTES);
let blockView = viewOf(block);
let used = 0;

const encoder = new TextEncoder();
/** Up to this length, copying plain letters costs less than a call of the encoder. */
const SHORT_TEXT = 64;

/** Returns how many bytes it wrote. */
function writeText(room: Uint8Array, offset: number, text: string): number {
  const { length } = text;
  for (let at = 0; at < length; at++) {
    const code = text.charCodeAt(at);
    if (code > 0x7f || length > SHORT_TEXT) {
      return encoder.encodeInto(text, room.subarray(offset)).written;
    }
    room[offset + at] = code;
  }
  return length;
}

const mostBytesOf = (part: string | Uint8Array): number =>
  typeof part === 'string' ? 3 * part.length : part.length;

/** A label and its items, each behind its length. All that is signed, hashed or bound is one. */
export function frame(label: string, ...items: FrameItem[]): Uint8Array {
  const parts = [fullLabel(label), ...items].map((item) =>
    typeof item === 'number' ? String(item) : item,
  );
  const most = parts.reduce((sum, part) => sum + LENGTH_BYTES + mostBytesOf(part), 0);
  if (used + most > block.length) {
    block = new Uint8Array(Math.max(most, BLOCK_BYTES));
    blockView = viewOf(block);
    used = 0;
  }
  const first = used;
  for (const part of parts) {
    const start = used + LENGTH_BYTES;
    let { length } = part;
    if (typeof part === 'string') {
      length = writeText(block, start, part);
    } else {
      block.set(part, start);
    }
    blockView.setUint32(used, length);
    used = start + length;
  }
  return block.subarray(first, used);
}

export class FrameReader {
  private offset = 0;

  constructor(private readonly framed: Uint8Array) {}

  get done(): boolean {
    return this.offset === this.framed.length;
  }

  bytes(): Uint8Array {
    const start = this.offset + LENGTH_BYTES;
    if (start > this.framed.length) {
      throw new VerificationError('frame is cut short');
    }
    this.offset = start + viewOf(this.framed).getUint32(this.offset);
    if (this.offset > this.framed.length) {
      throw new VerificationError('frame is cut short');
    }
    return this.framed.subarray(start, this.offset);
  }

  base64(): string {
    return toBase64(this.bytes());
  }

  text(): string {
    return fromUtf8(this.bytes());
  }

  integer(): number {
    const digits = this.text();
    if (!/^(0|[1-9]\d{0,14})$/.test(digits)) {
      throw new VerificationError('not an integer');
    }
    return Number(digits);
  }

  rest(): Uint8Array[] {
    const items: Uint8Array[] = [];
    while (!this.done) {
      items.push(this.bytes());
    }
    return items;
  }
}

/** Reads a whole frame: a wrong label or a left-over item fails. */
export function readFrame<T>(label: string, framed: Uint8Array, read: (from: FrameReader) => T): T {
  const reader = new FrameReader(framed);
  if (reader.text() !== fullLabel(label)) {
    throw new VerificationError(`not a ${label} frame`);
  }
  const value = read(reader);
  if (!reader.done) {
    throw new VerificationError('frame has extra items');
  }
  return value;
}
