import type { ServerContext } from '../../context';
import { refund, trySpend } from '../../db/allowance';
import type { Settings } from '../../settings';
import { SettingsError } from '../../settingsError';
import { DAY } from '../../time';
import { asciiAddress } from '../asciiAddress';
import { INBOUND, SmtpRefusal } from '../limits';

/** Stands among association ids for the addresses that RFC 2142 asks of every mail domain. */
export const OPERATOR = 'operator';

const isForOperator = ({ MAIL_DOMAIN }: Settings, address: string): boolean =>
  ['postmaster', `postmaster@${MAIL_DOMAIN}`, `abuse@${MAIL_DOMAIN}`].includes(
    asciiAddress(address),
  );

export function checkOperatorAddress(settings: Settings): void {
  if (isForOperator(settings, settings.OPERATOR_EMAIL ?? '')) {
    throw new SettingsError('OPERATOR_EMAIL: must not be an address that is forwarded to it');
  }
}

/** The id of the association with this address, or `OPERATOR`. */
export async function recipientAt({ db, settings }: ServerContext, given: string): Promise<string> {
  const address = asciiAddress(given);
  if (settings.OPERATOR_EMAIL && isForOperator(settings, address)) {
    return OPERATOR;
  }
  const association = await db
    .selectFrom('associations')
    .select('id')
    .where('inboundAddress', '=', address)
    .executeTakeFirst();
  if (!association) {
    throw new SmtpRefusal(550, 'No such recipient here');
  }
  return association.id;
}

/** It goes as an attachment under the server's own name, so that it passes the operator's DMARC check. */
export async function forwardToOperator(
  ctx: ServerContext,
  raw: AsyncIterable<Buffer>,
): Promise<void> {
  const { MAIL_DOMAIN, OPERATOR_EMAIL = '' } = ctx.settings;
  const chunks: Buffer[] = [];
  let size = 0;
  for await (const chunk of raw) {
    if (size < INBOUND.operatorBytes) {
      chunks.push(chunk);
    }
    size += chunk.length;
  }
  const content = Buffer.concat(chunks, Math.min(size, INBOUND.operatorBytes));
  const allowance = {
    key: 'mail to the operator',
    limit: INBOUND.operatorMailsPerDay,
    windowMs: DAY,
  };
  if (!(await trySpend(ctx, allowance))) {
    throw new SmtpRefusal(452, 'Too many messages for this recipient, try again later');
  }
  const attached = size > content.length ? `Its first ${content.length / 2 ** 20} MB are` : 'It is';
  try {
    await ctx.relay.sendMail({
      from: { name: 'Beiratsakte', address: `noreply@${MAIL_DOMAIN}` },
      to: { name: '', address: OPERATOR_EMAIL },
      subject: `Mail for the operator of ${MAIL_DOMAIN}`,
      text: `A mail has arrived for postmaster@ or abuse@${MAIL_DOMAIN}. ${attached} attached. Its sender has not been checked.`,
      headers: { 'Auto-Submitted': 'auto-generated' },
      // As message/rfc822 it would travel unencoded, and a relay may refuse its bytes.
      attachments: [{ filename: 'message.eml', contentType: 'application/octet-stream', content }],
    });
  } catch (error) {
    await refund(ctx, allowance);
    throw error;
  }
}
