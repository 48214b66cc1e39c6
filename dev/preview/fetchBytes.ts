import type { Network } from '../../src/platform/types';

export const fetchBytes: Network['fetchBytes'] = async ({ url, ...request }, onProgress) => {
  const response = await fetch(url, request);
  if (response.status !== 200) {
    return { status: response.status, body: await response.text() };
  }
  let received = 0;
  const counter = new TransformStream<Uint8Array, Uint8Array>({
    transform(chunk, next) {
      onProgress((received += chunk.length));
      next.enqueue(chunk);
    },
  });
  const whole = await new Response(response.body?.pipeThrough(counter)).arrayBuffer();
  return { status: 200, body: '', bytes: new Uint8Array(whole) };
};
