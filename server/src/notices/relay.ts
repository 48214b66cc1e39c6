import type { FastifyBaseLogger } from 'fastify';
import { createTransport, type SendMailOptions, type Transporter } from 'nodemailer';
import type { RelayError } from '../mail/outbound/relayRefusal';
import type { Settings } from '../settings';

/** The operator's SMTP server. */
export interface Relay {
  /** Resolves with the recipients that were refused, if it took the mail for the others. */
  sendMail(mail: SendMailOptions): Promise<RelayError>;
  verify(): Promise<unknown>;
}

const LOOPBACK = /^(localhost|127(\.\d+){3}|::1)$/;

/** TLS is required and verified unless it is on this machine. */
function transportFor(smtpUrl: string, mailDomain: string): Transporter {
  const { protocol, hostname, port, username, password } = new URL(smtpUrl);
  const host = hostname.replace(/^\[|\]$/g, '');
  const local = LOOPBACK.test(host);
  const secure = protocol === 'smtps:';
  return createTransport({
    host,
    port: Number(port) || (secure ? 465 : 587),
    name: mailDomain,
    secure,
    requireTLS: !local,
    tls: { rejectUnauthorized: !local },
    ...(username && {
      auth: { user: decodeURIComponent(username), pass: decodeURIComponent(password) },
    }),
    connectionTimeout: 15_000,
    socketTimeout: 120_000,
    disableFileAccess: true,
    disableUrlAccess: true,
  });
}

/** The codes of an answer. Its words are left out, since they quote addresses. */
export const describeRelayError = (error: RelayError): Record<string, unknown> => ({
  code: error.code,
  command: error.command,
  responseCode: error.responseCode,
  status: error.response?.match(/^\d{3}[ -]([245]\.\d{1,3}\.\d{1,3})\s/)?.[1],
});

export function connectRelay(settings: Settings, log: FastifyBaseLogger, now: () => number): Relay {
  const transport = transportFor(settings.SMTP_URL, settings.MAIL_DOMAIN);
  const logRefusal = (error: RelayError): void =>
    log.warn(describeRelayError(error), 'the SMTP relay did not take a mail');
  return {
    verify: () => transport.verify(),
    sendMail: (mail) =>
      transport.sendMail({ date: new Date(now()), ...mail }).then(
        (accepted: RelayError) => {
          accepted.rejectedErrors?.forEach(logRefusal);
          return accepted;
        },
        (error: RelayError) => {
          (error.rejectedErrors ?? [error]).forEach(logRefusal);
          throw error;
        },
      ),
  };
}
