import { ROUTES } from '@beiratsakte/protocol';
import { sendAndMakeSure } from '../api/outcome';
import type { SessionContext } from '../context';
import { logFailure } from '../failureLog';
import { isProblem } from '../problem';
import type { Membership } from './membership';
import { sendAndRefresh } from './sending';

/** Leaving, and deleting the account or the association. */
export class Leaving {
  constructor(
    private readonly context: SessionContext,
    private readonly membership: Membership,
    private readonly endSession: () => Promise<void>,
  ) {}

  async leave(): Promise<void> {
    const { membership } = this;
    await membership.refresh();
    const reply = await sendAndMakeSure(() => this.context.api.call(ROUTES.leave, {}));
    await (reply?.effectiveAt
      ? membership.refresh().catch(logFailure('leaving.refresh'))
      : membership.erase());
  }

  async deleteAccount(): Promise<void> {
    const { membership } = this;
    await membership.refresh();
    const reply = await sendAndMakeSure(
      () => this.context.api.call(ROUTES.deleteAccount, {}, { endsSession: true }),
      async (failure) => isProblem(failure, 'signed_out'),
    );
    if (reply?.effectiveAt) {
      return membership.refresh().catch(logFailure('leaving.refresh'));
    }
    await this.endSession();
    await membership.erase();
  }

  async deleteAssociation(): Promise<void> {
    const { membership } = this;
    const { api } = this.context;
    await membership.refresh();
    await sendAndMakeSure(
      () => api.call(ROUTES.deleteAssociation, {}),
      async () => (await api.call(ROUTES.ownMembership, {})).ending?.kind === 'deleted',
    );
    await membership.erase();
  }

  async cancelDeparture(): Promise<void> {
    await this.membership.refresh();
    await sendAndRefresh(this.membership, () => this.context.api.call(ROUTES.cancelDeparture, {}));
  }
}
