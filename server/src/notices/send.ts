import type { Language } from '@beiratsakte/protocol';
import { setTimeout as sleep } from 'node:timers/promises';
import type { ServerContext } from '../context';
import { NOTICES, type Notice, type Notices } from './texts';

const RETRY_AFTER_MS = [5_000, 30_000, 120_000];

export interface Recipient {
  email: string;
  language: Language;
}

export const noticeSender = ({ settings }: ServerContext): string =>
  `noreply@${settings.MAIL_DOMAIN}`;

/** Hands a notice to the relay, once. */
export const mailNotice = (
  ctx: ServerContext,
  email: string,
  [subject, ...paragraphs]: Notice,
  headers: Record<string, string> = {},
): Promise<unknown> =>
  ctx.relay.sendMail({
    from: { name: 'Beiratsakte', address: noticeSender(ctx) },
    to: { name: '', address: email },
    subject,
    text: paragraphs.join('\n\n'),
    headers: { 'Auto-Submitted': 'auto-generated', ...headers },
  });

/** Mails a short notice after the reply has gone, so that its timing tells nothing. */
export function sendNotice(
  ctx: ServerContext,
  { email, language }: Recipient,
  pick: (notices: Notices) => Notice,
): void {
  const notice = pick(NOTICES[language]);
  const deliver = (): Promise<unknown> => mailNotice(ctx, email, notice);

  ctx.background.run('mailing a notice', async () => {
    await sleep(0);
    for (const wait of RETRY_AFTER_MS) {
      try {
        return await deliver();
      } catch {
        await sleep(wait, null, { signal: ctx.background.stopping }).catch(() => undefined);
      }
    }
    return deliver();
  });
}
