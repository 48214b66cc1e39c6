// One listener for each signal, since Node takes more than ten for a leak.
const listenersOf = new WeakMap<AbortSignal, Set<() => void>>();

/** Calls `listener` once the signal aborts, or at once if it has. Returns the way to stop waiting. */
export function whenAborted(signal: AbortSignal, listener: () => void): () => void {
  const listeners = listenersOf.get(signal) ?? new Set();
  if (signal.aborted) {
    listener();
  } else if (listenersOf.has(signal)) {
    listeners.add(listener);
  } else {
    listenersOf.set(signal, listeners.add(listener));
    signal.addEventListener('abort', () => listeners.forEach((each) => each()));
  }
  return () => void listeners.delete(listener);
}

/** A controller that also aborts with any of its parents. Abort it when done, to let go of them. */
export function childController(...parents: (AbortSignal | undefined)[]): AbortController {
  const child = new AbortController();
  const releases = parents.map((parent) => parent && whenAborted(parent, () => child.abort()));
  whenAborted(child.signal, () => releases.forEach((release) => release?.()));
  return child;
}

/** Resolves after `ms`, or as soon as one of the signals aborts. */
export function pause(ms: number, ...signals: (AbortSignal | undefined)[]): Promise<void> {
  const waiting = childController(...signals);
  const timer = setTimeout(() => waiting.abort(), ms);
  return new Promise((resume) => whenAborted(waiting.signal, () => resume(clearTimeout(timer))));
}
