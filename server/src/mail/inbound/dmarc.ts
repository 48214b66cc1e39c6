import type { Mailbox } from '@beiratsakte/protocol';
import { dmarc, spf, type DNSResolver } from 'mailauth';
import { setTimeout as sleep } from 'node:timers/promises';
import { domainToASCII } from 'node:url';
import type { ServerContext } from '../../context';
import { INBOUND } from '../limits';
import type { Headers } from '../reading/headers';
import { vouches, type SigningKeys } from '../reading/signatures';

const PATIENCE_MS = 3_000;
const MOST_DOMAINS = 3;
/** A signature covers the last header of a name, and the reader takes the first. */
const SHOWN_HEADERS = ['from', 'reply-to', 'subject', 'content-type', 'content-transfer-encoding'];

/** Who hands the mail over. */
export interface Origin {
  ip: string;
  helo: string;
  sender: string;
}

/** True only where a domain that this sender shows publishes DMARC and disowns the mail. */
export type Verdict = (shown: Mailbox) => Promise<boolean>;

/** All look-ups through the result share one wait. */
function impatient(resolve: DNSResolver): DNSResolver {
  let timeUp: Promise<never> | undefined;
  return (name, type) => {
    timeUp ??= sleep(PATIENCE_MS, null, { ref: false }).then(() => {
      throw Object.assign(new Error('DNS is too slow.'), { code: 'ETIMEOUT' });
    });
    return Promise.race([timeUp, resolve(name, type)]);
  };
}

function askingOnce({ resolveDns }: ServerContext): DNSResolver {
  const answers = new Map<string, Promise<unknown>>();
  return (name, type) => {
    const answer = answers.get(`${type} ${name}`) ?? resolveDns(name, type);
    answers.set(`${type} ${name}`, answer);
    return answer as ReturnType<DNSResolver>;
  };
}

/** The domains as a person reads them, also in an address that no parser accepts. */
function domainsShown({ name, address }: Mailbox): string[] {
  const domainsIn = (text: string): string[] =>
    text
      .normalize('NFKC')
      .replace(/^[^@]*|\p{Default_Ignorable_Code_Point}/gu, '')
      .replaceAll('。', '.')
      .match(/[\p{L}\p{N}-]+(\.[\p{L}\p{N}-]*[\p{L}\p{N}])+/gu) ?? [];
  const own = domainsIn(address);
  const shown = own.length > 0 ? own : domainsIn(name);
  return [...new Set(shown.map((domain) => domainToASCII(domain) || domain))];
}

/** The look-ups run side by side, so one silent domain cannot earn the next the benefit of the doubt. */
async function fetchKeys(resolve: DNSResolver, headers: Headers): Promise<SigningKeys> {
  const ambiguous = SHOWN_HEADERS.some((name) => headers.all(name).length > 1);
  const signatures = ambiguous ? [] : headers.all('dkim-signature').slice(0, INBOUND.signatures);
  const fetched = signatures.map(async (line) => {
    const tags = line
      .toLowerCase()
      .replace(/^[^:]*:|\s/g, '')
      .split(';');
    const [selector, domain] = ['s=', 'd='].map((key) =>
      tags.find((it) => it.startsWith(key))?.slice(2),
    );
    const name = `${selector}._domainkey.${domain}`;
    const records = impatient(resolve)(name, 'TXT') as Promise<string[][]>;
    return [
      name,
      await records.catch(({ code }: NodeJS.ErrnoException) => code ?? 'ENOTFOUND'),
    ] as const;
  });
  return new Map(await Promise.all(fetched));
}

/** Only the verdict waits for DNS. */
export function checkSender(
  ctx: ServerContext,
  origin: Origin,
  headers: Headers,
  signersBy: (keys: SigningKeys) => Promise<string[]>,
): Verdict {
  const resolve = askingOnce(ctx);
  const behindPath = spf({
    ...origin,
    mta: ctx.settings.MAIL_DOMAIN,
    resolver: impatient(resolve),
  }).then(
    (path) => (vouches(path) ? [path.domain] : []),
    () => [],
  );
  const disowns = async (domain: string, signers: string[]): Promise<boolean> => {
    const dkimDomains = signers.map((signer) => ({ domain: signer }));
    const facts = { headerFrom: `sender@${domain}`, spfDomains: await behindPath, dkimDomains };
    const outcome = await dmarc({ ...facts, resolver: impatient(resolve) }).catch(() => null);
    return outcome ? outcome.status.result === 'fail' : false;
  };
  const fails = async (shown: Mailbox, signers: string[] = []): Promise<boolean> => {
    const domains = domainsShown(shown);
    return (
      domains.length > MOST_DOMAINS ||
      (await Promise.all(domains.map((domain) => disowns(domain, signers)))).includes(true)
    );
  };
  return async (shown) => {
    // Hashing a large body is slow, and most mail passes by its path alone.
    if (!(await fails(shown))) {
      return false;
    }
    const keys = await fetchKeys(resolve, headers);
    return keys.size === 0 || fails(shown, await signersBy(keys));
  };
}
