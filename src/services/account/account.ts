import { NameForm, ROUTES, signNameChange, type RouteInput } from '@beiratsakte/protocol';
import { sendAndMakeSure } from '../api/outcome';
import type { SessionContext } from '../context';
import type { Membership } from '../membership/membership';
import { sendAndRefresh } from '../membership/sending';
import { Problem, isProblem } from '../problem';

/** Changing name, password and address. Each change needs a connection. */
export class Account {
  constructor(
    private readonly context: SessionContext,
    private readonly membership: Membership,
  ) {}

  async changeName(form: { displayName: string }): Promise<void> {
    const { displayName } = NameForm.parse(form);
    const { membership } = this;
    await membership.refresh();
    const { device } = membership;
    const nameChange =
      device &&
      (await signNameChange(
        { requestHash: device.request.hash, displayName },
        device.identity.sign,
      ));
    await sendAndRefresh(membership, () =>
      this.context.api.call(ROUTES.changeName, { body: { displayName, nameChange } }),
    );
  }

  async changePassword(body: RouteInput<typeof ROUTES.changePassword>['body']): Promise<void> {
    await this.membership.refresh();
    try {
      await sendAndMakeSure(() => this.context.api.call(ROUTES.changePassword, { body }));
    } catch (error) {
      // No screen will show later which password holds.
      throw isProblem(error, 'outcome_unknown') ? new Problem('password_unknown') : error;
    }
  }

  /** Mails a code to the new address. Nothing changes before `verifyEmail`. */
  async changeEmail(body: RouteInput<typeof ROUTES.changeEmail>['body']): Promise<void> {
    await this.context.api.call(ROUTES.changeEmail, { body });
  }

  async verifyEmail(body: RouteInput<typeof ROUTES.verifyEmail>['body']): Promise<void> {
    await this.membership.refresh();
    await sendAndRefresh(this.membership, () =>
      this.context.api.call(ROUTES.verifyEmail, { body }),
    );
  }
}
