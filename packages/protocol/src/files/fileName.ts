import mime from 'mime';
import { LIMITS } from '../limits';
import { line } from '../values';

export const FileName = line(LIMITS.fileName);

/** An ending counts only if it names a file type, so "Protokoll 12.03.2026" has none. */
export function splitName(name: string): { stem: string; ending: string } {
  const ending = name.match(/.(\.\w{1,8})$/)?.[1] ?? '';
  return mime.getType(ending.slice(1))
    ? { stem: name.slice(0, -ending.length), ending }
    : { stem: name, ending: '' };
}

/** A name as a device reports it, made one line that fits. Its ending survives the cut. */
export function fitName(raw: string): string {
  // These marks would let a name show another ending than it has.
  const straight = raw.replace(/[\u202a-\u202e\u2066-\u2069]/g, '');
  const { stem, ending } = splitName(line(Infinity).catch('_').parse(straight));
  return stem.slice(0, LIMITS.fileName - ending.length).replace(/[\ud800-\udbff]$/, '') + ending;
}

/** Types that say less about a file than its ending does. Windows calls a CSV file Excel's. */
const VAGUE_TYPES = ['application/octet-stream', 'text/plain', 'application/vnd.ms-excel'];

/** Other apps go by the ending, so it has to name the file's type. */
export function withEnding(name: string, mimeType: string): string {
  const named = mime.getType(splitName(name).ending.slice(1));
  const fits = VAGUE_TYPES.includes(mimeType) ? named : named === mimeType;
  const extension = mime.getExtension(mimeType);
  return fits || !extension || extension === 'bin' ? name : `${name}.${extension}`;
}

/** The name that a member has typed, with the file's ending added where its type would be lost. */
export function renamed(
  { name, mimeType }: { name: string; mimeType: string },
  typed: string,
): string {
  const endingOf = (text: string): string =>
    text.match(/.(\.[a-z]\w{0,7})$/i)?.[1] ?? splitName(text).ending;
  const typeOf = (ending: string): string => mime.getType(ending.slice(1)) ?? ending.toLowerCase();
  const before = endingOf(withEnding(name, mimeType));
  const after = splitName(typed).ending || endingOf(withEnding(typed, mimeType));
  return typeOf(after) === typeOf(before) ? typed : fitName(typed + before);
}
