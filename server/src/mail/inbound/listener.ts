import { LIMITS } from '@beiratsakte/protocol';
import { once } from 'node:events';
import type { AddressInfo } from 'node:net';
import { SMTPServer, type SMTPServerDataStream, type SMTPServerSession } from 'smtp-server';
import type { ServerContext } from '../../context';
import { describeError } from '../../describeError';
import { networkOf } from '../../http/network';
import { HOUR, MINUTE } from '../../time';
import { asciiAddress } from '../asciiAddress';
import { fanOut } from '../fanOut';
import { INBOUND, SmtpRefusal } from '../limits';
import { readCertificate } from './certificate';
import { answerFor, receiveMail } from './receive';
import { OPERATOR, checkOperatorAddress, forwardToOperator, recipientAt } from './recipients';

export interface Listener {
  inboundPort: number;
  close(): Promise<void>;
}

const TOO_LARGE = `Message is larger than ${LIMITS.inboundMailBytes / 2 ** 20} MB`;

async function* withinLimit(stream: SMTPServerDataStream): AsyncGenerator<Buffer> {
  for await (const chunk of stream.iterator({ destroyOnReturn: false })) {
    if (stream.sizeExceeded) {
      throw new SmtpRefusal(552, TOO_LARGE);
    }
    yield chunk;
  }
}

async function takeData(
  ctx: ServerContext,
  stream: SMTPServerDataStream,
  { envelope, remoteAddress: ip, hostNameAppearsAs: helo }: SMTPServerSession,
): Promise<void> {
  const ids = await Promise.all(envelope.rcptTo.map(({ address }) => recipientAt(ctx, address)));
  const [board, ...more] = [...new Set(ids)].filter((id) => id !== OPERATOR);
  const sender = envelope.mailFrom ? asciiAddress(envelope.mailFrom.address) : '';
  const raw = withinLimit(stream);
  try {
    await fanOut(
      raw,
      async (copy) => board && receiveMail(ctx, copy, { ip, helo, sender }, [board, ...more]),
      async (copy) => ids.includes(OPERATOR) && forwardToOperator(ctx, copy),
    );
  } finally {
    // Lets go of the stream, or its rest could not be skipped.
    await raw.return(undefined);
  }
}

/** A sender hears a refusal only once it has sent everything. One that never ends is cut off. */
function skipRest(server: SMTPServer, stream: SMTPServerDataStream, sessionId: string): void {
  const watch = (): void => {
    if (stream.byteLength > 2 * LIMITS.inboundMailBytes) {
      stream.off('data', watch);
      const connection = [...server.connections].find(({ id }) => id === sessionId);
      connection?.send(552, TOO_LARGE);
      connection?.close();
    }
  };
  stream.on('data', watch).resume();
}

function crowding(server: SMTPServer, host: string): SmtpRefusal | null {
  const open = [...server.connections].filter(
    ({ remoteAddress }) => networkOf(remoteAddress) === networkOf(host),
  );
  return open.length > INBOUND.connectionsPerHost
    ? new SmtpRefusal(421, 'Too many connections, try again later')
    : null;
}

export async function startListener(ctx: ServerContext): Promise<Listener> {
  const { settings, background } = ctx;
  checkOperatorAddress(settings);
  const certificate = await readCertificate(settings);
  const answer = (work: Promise<unknown>, reply: (refusal?: Error) => void): void =>
    background.run('answering a mail server', () =>
      work.then(
        () => reply(),
        (error: unknown) => reply(answerFor(ctx, error)),
      ),
    );

  const server: SMTPServer = new SMTPServer({
    ...certificate,
    name: settings.MAIL_DOMAIN,
    // Without the operator's key the library would offer TLS with a published one.
    disabledCommands: certificate ? ['AUTH'] : ['AUTH', 'STARTTLS'],
    minVersion: 'TLSv1.2',
    disableReverseLookup: true,
    size: LIMITS.inboundMailBytes,
    maxClients: INBOUND.connections,
    maxRecipients: INBOUND.recipients,
    closeTimeout: 5_000,
    // As long as a sender waits for the answer to its mail (RFC 5321), which may be waiting its turn.
    socketTimeout: 10 * MINUTE,
    onConnect: ({ remoteAddress }, reply) => reply(crowding(server, remoteAddress)),
    onRcptTo: ({ address }, _session, reply) => answer(recipientAt(ctx, address), reply),
    onData: (stream, session, reply) =>
      answer(takeData(ctx, stream, session), (refusal) => {
        reply(refusal);
        skipRest(server, stream, session.id);
      }),
  });
  server.on('error', (error) => ctx.log.info(describeError(error), 'SMTP connection failed'));
  await once(server.listen(settings.INBOUND_SMTP_PORT, settings.INBOUND_SMTP_HOST), 'listening');
  if (certificate) {
    background.repeat('reading the renewed certificate', HOUR, async () =>
      server.updateSecureContext({ ...(await readCertificate(settings)) }),
    );
  }
  return {
    inboundPort: (server.server.address() as AddressInfo).port,
    close: () => new Promise((resolve) => server.close(() => resolve())),
  };
}
