const SEND_BUFFER_BYTES = 256 * 1024;
// Half of the 64 kbit/s that a mobile plan leaves once it has run out.
const SLOWEST_BYTES_PER_MS = 4;

interface SilenceWatch {
  /** False once it has been stopped: progress can be reported late. */
  restart(): boolean;
  stop(): void;
}

/** Calls `onSilence` once nothing has moved for `timeoutMs`, however long a request takes in all. */
export function watchSilence(
  timeoutMs: number,
  sendsBytes: number,
  onSilence: () => void,
): SilenceWatch {
  // Bytes count as sent once the system has buffered them, and then leave without a sign.
  const drainMs = Math.min(sendsBytes, SEND_BUFFER_BYTES) / SLOWEST_BYTES_PER_MS;
  const start = (): ReturnType<typeof setTimeout> =>
    setTimeout(onSilence, Math.max(timeoutMs, drainMs));
  let timer: ReturnType<typeof start> | undefined = start();
  return {
    restart() {
      clearTimeout(timer);
      timer &&= start();
      return !!timer;
    },
    stop() {
      clearTimeout(timer);
      timer = undefined;
    },
  };
}
