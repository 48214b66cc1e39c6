import type { Mailbox } from '@beiratsakte/protocol';
import { dkimVerify, dmarc, spf, type DNSResolver } from 'mailauth';
import type { Readable } from 'node:stream';
import { setTimeout as sleep } from 'node:timers/promises';
import { domainToASCII } from 'node:url';
import { isDeepStrictEqual } from 'node:util';
import type { ServerContext } from '../../context';
import { Feed } from '../fanOut';
import type { Headers } from '../reading/headers';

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
      .replace(/\p{Default_Ignorable_Code_Point}/gu, '')
      .match(/(?<=@[ "]*)[\p{L}\p{N}-]+(\.[\p{L}\p{N}-]*[\p{L}\p{N}])+/gu) ?? [];
  const own = domainsIn(address);
  return [...new Set((own.length > 0 ? own : domainsIn(name)).map((it) => domainToASCII(it)))];
}

// A domain whose DNS fails gets the benefit of the doubt. That helps only a mail from that domain.
const vouches = ({ status }: { status: { result: string } }): boolean =>
  status.result === 'pass' || status.result === 'temperror';

// A mail so malformed that a check throws has nobody behind it.
const nobody = (): string[] => [];

const signingDomains = (resolve: DNSResolver, raw: Readable): Promise<string[]> =>
  dkimVerify(raw, {
    // Each key has a wait of its own, or one silent domain would earn the next one the doubt.
    resolver: (name, type) => impatient(resolve)(name, type),
    maxSignatures: 5,
  }).then(
    ({ results }) =>
      results
        // With `l=` a signature ends where anyone can write on.
        .filter((result) => vouches(result) && !result.status.underSized)
        .flatMap(({ signingDomain }) => signingDomain ?? []),
    nobody,
  );

/** Resolves as soon as the mail has streamed by. Only the verdict waits for DNS. */
export async function checkSender(
  ctx: ServerContext,
  origin: Origin,
  headers: Headers,
  raw: Readable,
): Promise<Verdict> {
  const resolve = askingOnce(ctx);
  const behindPath = spf({
    ...origin,
    mta: ctx.settings.MAIL_DOMAIN,
    resolver: impatient(resolve),
  }).then((path) => (vouches(path) ? [path.domain] : []), nobody);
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
  if (!headers.raw('dkim-signature') || SHOWN_HEADERS.some((name) => headers.count(name) > 1)) {
    return fails;
  }

  // Hashing a large body is slow, and most mail passes by its path alone.
  let inDoubt = true;
  void fails(headers.mailbox('from')).then((failed) => (inDoubt = failed));
  const signatures = new Feed((copy) => signingDomains(resolve, copy));
  for await (const chunk of raw) {
    if (!inDoubt) {
      void signatures.abort();
      return async (shown) => !isDeepStrictEqual(shown, headers.mailbox('from')) && fails(shown);
    }
    await signatures.write(chunk);
  }
  const signers = signatures.end();
  return async (shown) => fails(shown, await signers);
}
