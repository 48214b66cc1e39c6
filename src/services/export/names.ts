import { splitName, toUtf8 } from '@beiratsakte/protocol';

// Leaves room for folders within the 260 characters of a path on Windows.
const STEM_BYTES = 140;
const FORBIDDEN = /[\p{Cc}\p{Cs}<>:"/\\|?*]/gu;
const DEVICE = /^(con|prn|aux|nul|com\d|lpt\d) *(\.|$)/i;

function cutToFit(stem: string): string {
  let bytes = 0;
  const fits = (letter: string): boolean => (bytes += toUtf8(letter).length) <= STEM_BYTES;
  return toUtf8(stem).length <= STEM_BYTES ? stem : [...stem].filter(fits).join('');
}

/** One path segment that Windows, macOS and Linux all take. */
export function safeName(name: string): string {
  const plain = name.replace(/\p{Cf}/gu, '').replace(/:?\s+/g, ' ');
  const { stem, ending } = splitName(plain.normalize('NFC').replace(FORBIDDEN, '_'));
  const trimmed = cutToFit(stem)
    .replace(/\.{2,}/g, '.')
    .replace(/^[. ]+|[. ]+$/g, '');
  return (!trimmed || DEVICE.test(trimmed) ? '_' : '') + trimmed + ending;
}

/** Hands out paths that stay apart on a disk that ignores case. */
export function pathMaker(): (folder: string, name: string) => string {
  const taken = new Map<string, number>();
  const keyOf = (path: string): string => path.toLowerCase().toUpperCase();
  return (folder, name) => {
    const { stem, ending } = splitName(safeName(name));
    const first = `${folder}/${stem}${ending}`;
    let path = first;
    let count = taken.get(keyOf(first)) ?? 1;
    while (taken.has(keyOf(path))) {
      path = `${folder}/${stem} (${++count})${ending}`;
    }
    taken.set(keyOf(path), 1).set(keyOf(first), count);
    return path;
  };
}
