export function fromBase64(text: string): Uint8Array<ArrayBuffer> {
  const binary = atob(text);
  const bytes = new Uint8Array(binary.length);
  for (let at = 0; at < bytes.length; at++) {
    bytes[at] = binary.charCodeAt(at);
  }
  return bytes;
}

/** A file that the build has put into the page, which can load nothing. */
export function embedded(name: string): Uint8Array<ArrayBuffer> {
  const text = document.getElementById(name)?.textContent;
  if (!text) {
    throw new Error(`The page holds no ${name}.`);
  }
  return fromBase64(text);
}

/** A page without an origin can start only classic workers, from blobs. */
export const embeddedWorker = (name: string): Worker =>
  new Worker(URL.createObjectURL(new Blob([embedded(name)], { type: 'text/javascript' })));
