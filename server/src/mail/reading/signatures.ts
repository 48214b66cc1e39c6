import { dkimVerify, type DNSResolver } from 'mailauth';
import type { Readable } from 'node:stream';
import { INBOUND } from '../limits';

/** What DNS has said about each DKIM key, by its name: the records, or the code of the failure. */
export type SigningKeys = Map<string, string[][] | string>;

// A domain whose DNS fails gets the benefit of the doubt. That helps only a mail from that domain.
export const vouches = ({ status }: { status: { result: string } }): boolean =>
  status.result === 'pass' || status.result === 'temperror';

/** The domains whose DKIM signature covers the whole mail. */
export async function signingDomains(raw: Readable, keys: SigningKeys): Promise<string[]> {
  const resolver: DNSResolver = async (name) => {
    const answer = keys.get(name.toLowerCase()) ?? 'ENOTFOUND';
    if (typeof answer === 'string') {
      throw Object.assign(new Error('There is no key.'), { code: answer });
    }
    return answer;
  };
  // A mail so malformed that the check throws has nobody behind it.
  const checked = await dkimVerify(raw, { resolver, maxSignatures: INBOUND.signatures }).catch(
    () => null,
  );
  return (
    (checked?.results ?? [])
      // With `l=` a signature ends where anyone can write on.
      .filter((result) => vouches(result) && !result.status.underSized)
      .flatMap(({ signingDomain }) => signingDomain ?? [])
  );
}
