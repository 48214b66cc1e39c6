import type { ServerContext } from '../../context';
import { digest } from '../../digest';
import { DAY } from '../../time';
import { asciiAddress } from '../asciiAddress';

const keyOf = (associationId: string, address: string): string =>
  digest(`${associationId}/${asciiAddress(address)}`);

/**
 * Whom each board has written to today through this process, so that nobody counts as new twice. It
 * stays in memory: a stored hash of an encrypted recipient would confirm a guess.
 */
export class RecentRecipients {
  private readonly keys = new Set<string>();

  constructor({ background }: ServerContext) {
    background.repeat('forgetting recipients', DAY, async () => this.keys.clear());
  }

  has(associationId: string, address: string): boolean {
    return this.keys.has(keyOf(associationId, address));
  }

  note(associationId: string, addresses: Iterable<string>): void {
    for (const address of addresses) {
      this.keys.add(keyOf(associationId, address));
    }
  }
}
