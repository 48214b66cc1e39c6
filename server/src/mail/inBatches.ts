const BATCH_BYTES = 512 * 1024;

/** Each write wakes another thread or process, so few large ones are quicker. */
export async function* inBatches(chunks: AsyncIterable<Uint8Array>): AsyncIterable<Buffer> {
  const held: Uint8Array[] = [];
  let size = 0;
  for await (const chunk of chunks) {
    if (size >= BATCH_BYTES) {
      yield Buffer.concat(held.splice(0));
      size = 0;
    }
    held.push(chunk);
    size += chunk.length;
  }
  yield Buffer.concat(held);
}
