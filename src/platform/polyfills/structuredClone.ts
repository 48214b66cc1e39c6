import { deserialize, serialize } from '@ungap/structured-clone';

const isPlain = (value: unknown): value is Record<string, unknown> =>
  typeof value === 'object' && value !== null && Object.getPrototypeOf(value) === Object.prototype;

/** PDF.js sends a file as a field of a field of its message. */
const HAND_OVER_DEPTH = 3;

function cloneExcept(value: unknown, handedOver: readonly unknown[], depth: number): unknown {
  if (handedOver.includes(ArrayBuffer.isView(value) ? value.buffer : value)) {
    return value;
  }
  if (depth === 0 || !isPlain(value)) {
    return deserialize(serialize(value));
  }
  return Object.fromEntries(
    Object.entries(value).map(([key, field]) => [key, cloneExcept(field, handedOver, depth - 1)]),
  );
}

/** The library copies bytes into a list of numbers, and knows no `transfer` to spare it that. */
export function structuredClone(
  value: unknown,
  options?: { transfer?: unknown[] } | null,
): unknown {
  const handedOver = options?.transfer ?? [];
  return cloneExcept(value, handedOver, handedOver.length > 0 ? HAND_OVER_DEPTH : 0);
}
