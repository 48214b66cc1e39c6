import type { Records } from '../../stores/slices/records';
import type { Source } from './sources';

/** The names and addresses of those who sent and got a mail. */
export function correspondentsOf(records: Records, { kind, id }: Source): string {
  const received = kind === 'mailIn' && records.inboundMails.get(id);
  if (received) {
    const { from, forwarded, to = [], cc = [] } = received;
    return [from, forwarded?.from ?? [], to, cc]
      .flat()
      .flatMap(({ name, address }) => [name, address])
      .join(' ');
  }
  const sent = kind === 'mailOut' && records.outboundMails.get(id);
  return sent ? [sent.toEmail, sent.moreTo, sent.cc].flat().join(' ') : '';
}
