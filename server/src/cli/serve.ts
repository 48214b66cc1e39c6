import { version } from '../../package.json';
import { describeError } from '../describeError';
import type { RelayError } from '../mail/outbound/relayRefusal';
import { describeRelayError } from '../notices/relay';
import { startServer } from '../server';
import type { Settings } from '../settings';

const STOP_SIGNALS = ['SIGTERM', 'SIGINT'] as const;

/** Runs until it is told to stop. The same signal a second time ends it at once. */
export async function serve(settings: Settings): Promise<void> {
  const stopped = new Promise((resolve) =>
    STOP_SIGNALS.forEach((signal) => process.once(signal, resolve)),
  );
  // A log that cannot be written, as on a full disk, must not end the server.
  process.stdout.on('error', () => undefined);
  const { ctx, port, inboundPort, close } = await startServer(settings);
  // Node would print the whole error, and its message may quote content.
  process.on('uncaughtException', (error) => {
    ctx.log.error(describeError(error), 'crashed');
    process.exit(1);
  });
  ctx.log.info({ version, port, inboundPort }, 'ready');
  ctx.relay.verify().catch((error: RelayError) => {
    ctx.log.warn(
      describeRelayError(error),
      'SMTP_URL cannot be used at present, so no mail goes out',
    );
  });

  await stopped;
  ctx.log.info('stopping');
  await close();
  ctx.log.info('stopped');
}
