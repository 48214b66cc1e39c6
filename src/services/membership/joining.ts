import {
  CreateAssociationForm,
  JoinForm,
  NO_HASH,
  ROUTES,
  checkNumberOf,
  foundRoster,
  randomId,
  readEntry,
  type RosterChange,
} from '@beiratsakte/protocol';
import type { z } from 'zod';
import type { Standing } from '../../types/standing';
import type { SessionContext } from '../context';
import { Problem } from '../problem';
import { drawDeviceKeys } from './deviceStore';
import type { Membership } from './membership';

/** Founding an association, asking for access, and asking to confirm a new phone. */
export class Joining {
  constructor(
    private readonly context: SessionContext,
    private readonly membership: Membership,
  ) {}

  async createAssociation(form: z.input<typeof CreateAssociationForm>): Promise<void> {
    const { unitLabel, ...settings } = CreateAssociationForm.parse(form);
    if (!(await this.standsAt('outside'))) {
      return;
    }
    const { membership } = this;
    const earlier = membership.device;
    const wish = JSON.stringify([unitLabel, settings]);
    let body: RosterChange & { request: string };
    if (earlier?.origin?.kind === 'founding' && earlier.origin.wish === wish) {
      body = { ...earlier.origin.change, request: earlier.request.signed };
    } else {
      const keys = await drawDeviceKeys(this.context.user, {
        associationId: randomId(),
        anchor: NO_HASH,
        membershipId: randomId(),
        unitLabel,
      });
      const change = await foundRoster(
        settings,
        keys.request,
        keys.identity.sign,
        membership.serverNow(),
      );
      const pin = (await readEntry(change.entry)).hash;
      const { associationId, signed: signedRequest } = keys.request;
      const attempts = [
        ...(earlier?.origin?.kind === 'founding' ? earlier.origin.attempts : []),
        { associationId, signedRequest, secret: keys.secret, pin },
      ];
      await membership.adopt({
        ...keys,
        pin,
        origin: { kind: 'founding', wish, change, attempts },
        lodged: null,
      });
      body = { ...change, request: keys.request.signed };
    }
    await this.context.api.call(ROUTES.createAssociation, { body });
    await membership.refresh();
  }

  async apply(form: z.input<typeof JoinForm>): Promise<void> {
    const { code, unitLabel } = JoinForm.parse(form);
    if (!(await this.standsAt('outside', 'rejected'))) {
      return;
    }
    const { membership } = this;
    const { api } = this.context;
    const { device, own } = membership;
    const unanswered =
      device?.origin?.kind === 'joining' &&
      device.origin.code === code &&
      own?.id !== device.request.membershipId;
    let request = unanswered && device.request.unitLabel === unitLabel ? device.request : null;
    if (!request) {
      const { associationId, anchor } = await api.call(ROUTES.lookUpCode, { body: { code } });
      const keys = await drawDeviceKeys(this.context.user, {
        associationId,
        anchor,
        membershipId: randomId(),
        unitLabel,
      });
      request = keys.request;
      const checkNumber = await checkNumberOf(request.hash);
      await membership.adopt({
        ...keys,
        pin: anchor,
        origin: { kind: 'joining', code, checkNumber },
        lodged: null,
      });
    }
    await api.call(ROUTES.apply, { body: { code, unitLabel, request: request.signed } });
    await membership.refresh();
  }

  async requestDevice(): Promise<void> {
    const { membership } = this;
    if (!(await this.standsAt('unconfirmedDevice', 'rejected')) || !membership.own) {
      return;
    }
    const { id, associationId, anchor, unitLabel } = membership.own;
    const keys = await drawDeviceKeys(this.context.user, {
      associationId,
      anchor,
      membershipId: id,
      unitLabel,
    });
    const checkNumber = await checkNumberOf(keys.request.hash);
    await membership.adopt({
      ...keys,
      pin: anchor,
      origin: { kind: 'newDevice', checkNumber },
      lodged: null,
    });
    await this.context.api.call(ROUTES.requestDevice, {
      params: { id },
      body: { request: keys.request.signed },
    });
    await membership.refresh();
  }

  /** Withdraws a pending request, or clears away a rejected one. */
  async withdraw(): Promise<void> {
    const { membership } = this;
    const { own } = membership;
    try {
      if (own?.request) {
        await this.context.api.call(ROUTES.withdraw, {
          params: { id: own.id },
          body: { requestHash: own.request.hash },
        });
        await membership.abandon(own.request.hash);
      }
    } finally {
      await membership.refresh();
    }
  }

  /** False if an earlier attempt, whose reply was lost, has gone through after all. */
  private async standsAt(...kinds: Standing['kind'][]): Promise<boolean> {
    await this.membership.refresh();
    const { kind } = this.context.store.get().standing;
    if (!kinds.includes(kind) && kind !== 'pending' && kind !== 'member') {
      throw new Problem('already_member');
    }
    return kinds.includes(kind);
  }
}
