// A thread beside the mail reader, which cannot interrupt itself. Each message starts or ends a watch.
import { parentPort } from 'node:worker_threads';
import { INBOUND } from '../../limits';

const CHECK_EVERY_MS = 10;
const memoryLimit = process.memoryUsage.rss() + INBOUND.readingBytes;
let watch: NodeJS.Timeout | undefined;

/** Processor time, so that a busy machine fails no mail. */
function usedMs(): number {
  const { user, system } = process.cpuUsage();
  return (user + system) / 1000;
}

parentPort?.on('message', (reading: boolean) => {
  clearInterval(watch);
  const timeLimit = usedMs() + INBOUND.readingMs;
  const check = (): void => {
    if (usedMs() > timeLimit || process.memoryUsage.rss() > memoryLimit) {
      // Unlike an exhausted heap, this leaves no core dump with the mail in it.
      process.kill(process.pid, 'SIGKILL');
    }
  };
  watch = reading ? setInterval(check, CHECK_EVERY_MS) : undefined;
});
parentPort?.postMessage('ready');
