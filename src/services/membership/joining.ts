import {
  CreateAssociationForm,
  JoinForm,
  ROUTES,
  associationMac,
  checkNumberOf,
  deriveCodeKey,
  lookUpValue,
  randomId,
  requestMac,
  type JoinRequest,
} from '@beiratsakte/protocol';
import type { z } from 'zod';
import type { Standing } from '../../types/standing';
import type { SessionContext } from '../context';
import { Problem } from '../problem';
import { drawDeviceKeys, firstEntryOf } from './deviceStore';
import { prepareFounding } from './founding';
import type { Membership } from './membership';
import { sendAndRefresh } from './sending';

/** Founding an association, asking for access, and asking to confirm a new phone. */
export class Joining {
  constructor(
    private readonly context: SessionContext,
    private readonly membership: Membership,
  ) {}

  async createAssociation(form: z.input<typeof CreateAssociationForm>): Promise<void> {
    const { context, membership } = this;
    const wish = CreateAssociationForm.parse(form);
    if (await this.standsAt('outside')) {
      const body = await prepareFounding(context, membership, wish);
      await sendAndRefresh(membership, () => context.api.call(ROUTES.createAssociation, { body }));
    }
  }

  async apply(form: z.input<typeof JoinForm>): Promise<void> {
    const wish = JoinForm.parse(form);
    if (!(await this.standsAt('outside', 'rejected'))) {
      return;
    }
    const { api, platform } = this.context;
    const codeKey = await deriveCodeKey(platform.scrypt, wish.code);
    const request = this.unansweredRequest(wish) ?? (await this.makeRequest(wish, codeKey));
    const body = {
      code: await lookUpValue(codeKey),
      unitLabel: wish.unitLabel,
      request: request.signed,
      mac: await requestMac(codeKey, request.hash),
    };
    await sendAndRefresh(this.membership, () => api.call(ROUTES.apply, { body }));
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
      origin: { kind: 'newDevice', checkNumber, firstEntry: firstEntryOf(membership.device) },
      lodged: null,
    });
    const body = { request: keys.request.signed };
    await sendAndRefresh(membership, () =>
      this.context.api.call(ROUTES.requestDevice, { params: { id }, body }),
    );
  }

  /** Withdraws a pending request, or clears away a rejected one. */
  async withdraw(): Promise<void> {
    const { membership } = this;
    await membership.refresh();
    const { id = '', request } = membership.own ?? {};
    if (request) {
      await sendAndRefresh(membership, async () => {
        const body = { requestHash: request.hash };
        await this.context.api.call(ROUTES.withdraw, { params: { id }, body });
        await membership.abandon(request.hash);
      });
    }
  }

  /** One that was sent without a reply may still arrive, so it is sent again as it is. */
  private unansweredRequest({ code, unitLabel }: z.output<typeof JoinForm>): JoinRequest | null {
    const { device, own } = this.membership;
    const isSame =
      device?.origin?.kind === 'joining' &&
      device.origin.code === code &&
      device.request.unitLabel === unitLabel;
    return isSame && own?.id !== device.request.membershipId ? device.request : null;
  }

  private async makeRequest(
    { code, unitLabel }: z.output<typeof JoinForm>,
    codeKey: string,
  ): Promise<JoinRequest> {
    const { api, user } = this.context;
    const body = { code: await lookUpValue(codeKey) };
    const found = await api.call(ROUTES.lookUpCode, { body });
    const { associationId, anchor, firstEntry } = found;
    if (found.codeMac !== (await associationMac(codeKey, associationId, firstEntry))) {
      throw new Problem('association_unproved');
    }
    const membershipId = randomId();
    const keys = await drawDeviceKeys(user, { associationId, anchor, membershipId, unitLabel });
    const checkNumber = await checkNumberOf(keys.request.hash);
    await this.membership.adopt({
      ...keys,
      pin: anchor,
      origin: { kind: 'joining', code, checkNumber, firstEntry },
      lodged: null,
    });
    return keys.request;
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
