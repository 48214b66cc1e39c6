import { VerificationError } from '../verificationError';
import { readEntry } from './entry';
import { ENTRY_RULES, FOUNDING_RULES, STEP_RULES, type RuleName } from './rules';
import type { Roster, RosterEntry } from './types';

export class RosterError extends VerificationError {
  constructor(readonly broken: RuleName[]) {
    super(`roster entry breaks: ${broken.join(', ')}`);
  }
}

async function brokenRules(entry: RosterEntry, before: Roster | null): Promise<RuleName[]> {
  const alone = Object.entries(before ? ENTRY_RULES : { ...ENTRY_RULES, ...FOUNDING_RULES });
  const verdicts = [
    ...alone.map(([name, rule]) => [name, rule(entry)] as const),
    ...(before
      ? Object.entries(STEP_RULES).map(([name, rule]) => [name, rule(entry, before)] as const)
      : []),
  ];
  const broken: RuleName[] = [];
  for (const [name, verdict] of verdicts) {
    if (!(await verdict)) {
      broken.push(name as RuleName);
    }
  }
  return broken;
}

/** The one verifier, for phone and server. Pass `null` for entry 0. */
export async function appendEntry(before: Roster | null, signed: string): Promise<Roster> {
  const entry = await readEntry(signed);
  const broken = await brokenRules(entry, before);
  if (broken.length > 0) {
    throw new RosterError(broken);
  }
  return { entries: [...(before?.entries ?? []), entry], head: entry };
}

/** The first `length` entries of a verified chain. */
export function rosterPrefix(roster: Roster, length: number): Roster | null {
  const entries = roster.entries.slice(0, length);
  const head = entries[entries.length - 1];
  return head ? { entries, head } : null;
}

/** Verifies a whole chain. The entries it shares with `verified` are not checked again. */
export async function verifyRoster(chain: readonly string[], verified?: Roster): Promise<Roster> {
  const firstNew = chain.findIndex((signed, seq) => verified?.entries[seq]?.signed !== signed);
  const shared = firstNew < 0 ? chain.length : firstNew;
  let roster = verified ? rosterPrefix(verified, shared) : null;
  for (const signed of chain.slice(shared)) {
    roster = await appendEntry(roster, signed);
  }
  if (!roster) {
    throw new VerificationError('roster is empty');
  }
  return roster;
}

export const firstHash = ({ entries, head }: Roster): string => (entries[0] ?? head).hash;

export const containsHash = (roster: Roster, hash: string): boolean =>
  roster.entries.some((entry) => entry.hash === hash);
