import { ROUTES, RosterError, changeRoster } from '@beiratsakte/protocol';
import type { RosterAction, RosterChange } from '@beiratsakte/protocol';
import type { Api } from '../api/api';
import { sendAndMakeSure } from '../api/outcome';
import { Problem } from '../problem';
import type { VerifiedBoard } from './deviceStore';
import type { Membership } from './membership';
import { rebuildWhileStale } from './sending';

/** Returns null if the newest roster already is as wished. */
export type Decide = (board: VerifiedBoard) => RosterAction | null;
export type Post = (change: RosterChange) => Promise<unknown>;

function explain(error: unknown): never {
  if (!(error instanceof RosterError)) {
    throw error;
  }
  if (error.broken.includes('signerMay')) {
    throw new Problem('forbidden');
  }
  throw new Problem(error.broken.includes('adminRemains') ? 'last_admin' : 'bad_roster_entry');
}

/** A repeat is refused if the change itself has ended this phone's rights, but the roster tells. */
async function isStored(api: Api, id: string, { entry }: RosterChange): Promise<boolean> {
  return (await api.call(ROUTES.readRoster, { params: { id } })).entries.includes(entry);
}

export const commitRosterChange = (
  api: Api,
  membership: Membership,
  decide: Decide,
  post: Post = (body) => api.call(ROUTES.changeRoster, { body }),
): Promise<void> =>
  rebuildWhileStale(membership, async () => {
    const { device, board } = membership.trusted();
    const action = decide(board);
    if (action) {
      const now = membership.serverNow();
      const change = await changeRoster(board, action, device.identity.sign, now).catch(explain);
      await sendAndMakeSure(
        () => post(change),
        () => isStored(api, device.request.associationId, change),
      );
    }
  });
