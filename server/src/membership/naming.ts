import { randomText } from '@beiratsakte/protocol';

const SPELLED: Record<string, string> = { ä: 'ae', ö: 'oe', ü: 'ue', ß: 'ss' };
const NAME_CHARACTERS = 32;

/** Readable and hard to guess: the association's name, then six characters with no look-alikes. */
export function drawInboundAddress(associationName: string, mailDomain: string): string {
  const name = associationName
    .toLowerCase()
    .replace(/[äöüß]/g, (letter) => SPELLED[letter] ?? letter)
    .normalize('NFKD')
    .replace(/\p{M}/gu, '')
    .replace(/[^a-z0-9]+/g, '-')
    .slice(0, NAME_CHARACTERS)
    .replace(/^-|-$/g, '');
  return `${name || 'beirat'}-${randomText('abcdefghjkmnpqrstuvwxyz23456789', 6)}@${mailDomain}`;
}
