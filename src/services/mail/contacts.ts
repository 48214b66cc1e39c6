import { Email, authorshipOf, type Mailbox } from '@beiratsakte/protocol';
import type { AppState } from '../../stores/appStore';
import { fold } from '../search/german/spelling';
import { outcomesOf } from './delivery';

const MOST_SUGGESTIONS = 4;

/**
 * The management, the members, and those who have the board's mail or whose mail it has filed, the
 * most frequent first. Unfiled mail counts for nothing, since anyone can send it.
 */
export function contactsIn({ board, records, filings }: AppState): Mailbox[] {
  const known = new Map<string, Mailbox & { weight: number }>();
  const note = ({ name, address }: Mailbox, weight = 1): void => {
    const earlier = known.get(address);
    known.set(address, {
      address,
      name: earlier?.name || name,
      weight: weight + (earlier?.weight ?? 0),
    });
  };
  note({ name: '', address: board?.managementEmail ?? '' }, Number.MAX_SAFE_INTEGER);
  for (const { person, email, left } of board?.members ?? []) {
    if (email && !left) {
      note({ name: person?.displayName ?? '', address: email });
    }
  }
  for (const mail of records.inboundMails.values()) {
    if (filings.has(mail.id) && !mail.automatic && !mail.failsDmarc) {
      [authorshipOf(mail).from, ...(mail.to ?? []), ...(mail.cc ?? [])].forEach((it) => note(it));
    }
  }
  for (const { address, outcome } of [...records.outboundMails.values()].flatMap(outcomesOf)) {
    if (outcome === 'sent') {
      note({ name: '', address });
    }
  }
  known.delete(board?.inboundAddress ?? '');
  return [...known.values()]
    .filter(({ address }) => Email.safeParse(address).success)
    .sort((a, b) => b.weight - a.weight);
}

export function contactsMatching(
  contacts: readonly Mailbox[],
  typed: string,
  taken: readonly string[],
): Mailbox[] {
  const words = typed.split(/\s+/).map(fold);
  return contacts
    .filter(
      ({ name, address }) =>
        !taken.includes(address) &&
        words.every((word) => fold(`${name} ${address}`).includes(word)),
    )
    .slice(0, MOST_SUGGESTIONS);
}
