import { dkimVerify, dmarc, spf, type DNSResolver } from 'mailauth';
import type { Readable } from 'node:stream';
import { setTimeout as sleep } from 'node:timers/promises';
import type { ServerContext } from '../../context';
import { Feed } from '../fanOut';
import { Headers } from '../reading/headers';

const PATIENCE_MS = 3_000;

/** Who hands the mail over. */
export interface Origin {
  ip: string;
  helo: string;
  sender: string;
}

/** True only where the domain of this address publishes DMARC and disowns the mail. */
type Verdict = (shownSender: string) => Promise<boolean>;

/** All look-ups of one check share one wait. */
function impatient({ resolveDns }: ServerContext): DNSResolver {
  let timeUp: Promise<never> | undefined;
  return (name, type) => {
    timeUp ??= sleep(PATIENCE_MS, null, { ref: false }).then(() => {
      throw Object.assign(new Error('DNS is too slow.'), { code: 'ETIMEOUT' });
    });
    return Promise.race([timeUp, resolveDns(name, type)]) as ReturnType<DNSResolver>;
  };
}

// A domain whose DNS fails gets the benefit of the doubt. That helps only a mail from that domain.
const vouches = ({ status }: { status: { result: string } }): boolean =>
  status.result === 'pass' || status.result === 'temperror';

// A mail so malformed that a check throws has nobody behind it.
const nobody = (): string[] => [];

const domainsBehindPath = (ctx: ServerContext, origin: Origin): Promise<string[]> =>
  spf({ ...origin, mta: ctx.settings.MAIL_DOMAIN, resolver: impatient(ctx) }).then(
    (path) => (vouches(path) ? [path.domain] : []),
    nobody,
  );

const signingDomains = (ctx: ServerContext, raw: Readable): Promise<string[]> =>
  dkimVerify(raw, { resolver: impatient(ctx), maxSignatures: 5 }).then(
    ({ results }) => results.filter(vouches).flatMap(({ signingDomain }) => signingDomain ?? []),
    nobody,
  );

/** Resolves as soon as the mail has streamed by. Only the verdict waits for DNS. */
export async function checkSender(
  ctx: ServerContext,
  origin: Origin,
  headerBlock: string,
  raw: Readable,
): Promise<Verdict> {
  const behindPath = domainsBehindPath(ctx, origin);
  const fails = async (headerFrom: string, signers: string[] = []): Promise<boolean> => {
    const dkimDomains = signers.map((domain) => ({ domain }));
    const facts = { headerFrom, spfDomains: await behindPath, dkimDomains };
    const outcome = await dmarc({ ...facts, resolver: impatient(ctx) }).catch(() => null);
    return outcome ? outcome.status.result === 'fail' : false;
  };
  const headers = new Headers(Buffer.from(headerBlock, 'latin1'));
  if (!headers.raw('dkim-signature')) {
    return fails;
  }

  // Hashing a large body is slow, and most mail passes by its path alone.
  const { address } = headers.mailbox('from');
  let inDoubt = true;
  void fails(address).then((failed) => (inDoubt = failed));
  const signatures = new Feed((copy) => signingDomains(ctx, copy));
  for await (const chunk of raw) {
    if (!inDoubt) {
      void signatures.abort();
      return async (shownSender) => shownSender !== address && fails(shownSender);
    }
    await signatures.write(chunk);
  }
  const signers = signatures.end();
  return async (shownSender) => fails(shownSender, await signers);
}
