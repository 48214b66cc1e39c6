import type { Addressed } from '@beiratsakte/protocol';

// Strangers share these domains, so there only the very address is the management's.
const SHARED_DOMAIN =
  /^(aol|arcor|email|freenet|gmail|gmx|googlemail|hotmail|icloud|live|magenta|mail|mailbox|me|online|outlook|posteo|proton|protonmail|t-online|vodafone|vodafonemail|web|yahoo)\.\w+$/;

export const domainOf = (address: string): string => address.slice(address.lastIndexOf('@') + 1);

/** The management's staff answer from addresses of their own. */
export const isManagement = (address: string, managementEmail: string): boolean =>
  address === managementEmail ||
  (domainOf(address) === domainOf(managementEmail) && !SHARED_DOMAIN.test(domainOf(address)));

/** A copy asks for no answer, so only To counts. */
export const asksManagement = (
  { toEmail, moreTo = [] }: Addressed,
  managementEmail = '',
): boolean => [toEmail, ...moreTo].some((address) => isManagement(address, managementEmail));

/** Each address once, where it stands first. With nobody in To, the copies move up. */
export function addressedTo(
  to: readonly string[],
  copies: readonly string[] = [],
): Required<Addressed> {
  const [toEmail = '', ...moreTo] = new Set(to.length > 0 ? to : copies);
  const cc = [...new Set(copies)].filter(
    (address) => address !== toEmail && !moreTo.includes(address),
  );
  return { toEmail, moreTo, cc };
}

/** Parts a typed or pasted list. A comma before the @ belongs to a name, as in "Kern, Petra <…>". */
export const splitAddresses = (typed: string): string[] =>
  (typed.match(/[^@\n]*@[^\s,;<>]*(>| ?<[^<>\n]*>)?|[^\n]+/g) ?? [])
    .map((part) => part.replace(/^[\s,;]+/, '').trim())
    .filter(Boolean);
