import { simpleParser, type ParsedMail } from 'mailparser';
import { once } from 'node:events';
import type { AddressInfo } from 'node:net';
import { buffer } from 'node:stream/consumers';
import { SMTPServer, type SMTPServerOptions } from 'smtp-server';
import { until } from '../until';

export interface CaughtMail {
  /** The envelope's recipients. */
  to: string[];
  raw: Buffer;
  parsed: ParsedMail;
}

/** Stands in for the operator's SMTP server: it keeps what it is given and delivers nothing. */
export class SmtpSink {
  readonly mails: CaughtMail[] = [];
  /** Runs before a mail is accepted. It can wait, or throw an error with a `responseCode`. */
  beforeAccept?: (mail: CaughtMail) => unknown;
  private readonly taken = new WeakSet<CaughtMail>();

  private readonly server: SMTPServer;

  /** `options` make it as strict as a real relay. */
  constructor(options: SMTPServerOptions = {}) {
    this.server = new SMTPServer({
      authOptional: true,
      disabledCommands: ['STARTTLS', 'AUTH'],
      disableReverseLookup: true,
      closeTimeout: 100,
      onData: (stream, { envelope }, done) => {
        this.accept(
          envelope.rcptTo.map(({ address }) => address),
          buffer(stream),
        ).then(() => done(), done);
      },
      ...options,
    });
  }

  get url(): string {
    return `smtp://127.0.0.1:${(this.server.server.address() as AddressInfo).port}`;
  }

  async listen(): Promise<this> {
    this.server.on('error', () => undefined);
    await once(this.server.listen(0, '127.0.0.1'), 'listening');
    return this;
  }

  /** The oldest mail to an address that has not been taken yet. */
  async take(to: string, text = /(?:)/): Promise<CaughtMail> {
    return until(`a mail to ${to}`, () => {
      const mail = this.mails.find(
        (each) =>
          !this.taken.has(each) && each.to.includes(to) && text.test(each.parsed.text ?? ''),
      );
      return mail && this.taken.add(mail) && mail;
    });
  }

  /** The code and link of the next sign-in mail. */
  async takeProof(to: string): Promise<{ code: string; link: string }> {
    const { text = '' } = (await this.take(to, /\/auth\/link/)).parsed;
    return { code: text.match(/\d{4} \d{4}/)?.[0] ?? '', link: text.match(/http\S+/)?.[0] ?? '' };
  }

  close(): Promise<void> {
    return new Promise((resolve) => this.server.close(() => resolve()));
  }

  private async accept(to: string[], content: Promise<Buffer>): Promise<void> {
    const raw = await content;
    const mail = { to, raw, parsed: await simpleParser(raw) };
    await this.beforeAccept?.(mail);
    this.mails.push(mail);
  }
}
