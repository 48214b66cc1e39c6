import { ROUTES } from '@beiratsakte/protocol';
import type { ServerContext } from '../context';
import type { Router } from '../http/router';
import { HOUR } from '../time';
import { apply, lookUpCode, requestDevice, withdraw } from './applying';
import { createAssociation, deleteAssociation, regenerateCode } from './association';
import { changeRoster, decide } from './deciding';
import { cancelDeparture, carryOutDueDepartures, depart } from './departure';
import { readBoard, readStanding } from './reading';
import { completeRecovery, openRecovery } from './recovery';
import { repairRoster } from './repair';

// A rotation carries a wrap of the whole key history for every device and recovery key.
const WITH_WRAPS = { bodyLimit: 10 * 2 ** 20 };

export function registerMembership(ctx: ServerContext, { handle }: Router): void {
  handle(ROUTES.createAssociation, ({ caller, body }) => createAssociation(ctx, caller, body));
  handle(ROUTES.regenerateCode, ({ caller, body }) => regenerateCode(ctx, caller, body));
  handle(ROUTES.deleteAssociation, ({ caller }) => deleteAssociation(ctx, caller));

  handle(ROUTES.lookUpCode, ({ caller, request, body }) =>
    lookUpCode(ctx, caller, request.ip, body.code),
  );
  handle(ROUTES.apply, ({ caller, request, body }) => apply(ctx, caller, request.ip, body));
  handle(ROUTES.requestDevice, ({ caller, params, body }) =>
    requestDevice(ctx, caller, params.id, body.request),
  );
  handle(ROUTES.withdraw, ({ caller, params, body }) =>
    withdraw(ctx, caller, params.id, body.requestHash),
  );

  handle(ROUTES.ownMembership, ({ caller }) => readStanding(ctx, caller));
  handle(ROUTES.readRoster, ({ caller, params }) => readBoard(ctx, caller, params.id));

  handle(ROUTES.decide, (call) => decide(ctx, call.caller, call), WITH_WRAPS);
  handle(ROUTES.changeRoster, ({ caller, body }) => changeRoster(ctx, caller, body), WITH_WRAPS);
  handle(ROUTES.repairRoster, (call) => repairRoster(ctx, call.caller, call), WITH_WRAPS);
  handle(ROUTES.openRecovery, ({ caller, body }) => openRecovery(ctx, caller, body));
  handle(
    ROUTES.completeRecovery,
    ({ caller, body }) => completeRecovery(ctx, caller, body),
    WITH_WRAPS,
  );

  handle(ROUTES.leave, async ({ caller }) => ({ effectiveAt: await depart(ctx, caller, 'leave') }));
  handle(ROUTES.deleteAccount, async ({ caller }) => ({
    effectiveAt: await depart(ctx, caller, 'delete'),
  }));
  handle(ROUTES.cancelDeparture, ({ caller }) => cancelDeparture(ctx, caller));
  ctx.background.repeat('carrying out departures', HOUR, () => carryOutDueDepartures(ctx));
}
