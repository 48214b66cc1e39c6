import { ROUTES } from '@beiratsakte/protocol';
import type { ServerContext } from '../context';
import type { Router } from '../http/router';
import { HOUR } from '../time';
import { changeEmail, changeName, changePassword, verifyEmail } from './changes';
import { registerLinkPage } from './linkPage';
import { login } from './login';
import { mailProof, verifyMailProof } from './mailProofs';
import { bindDevice, drawChallenge, endSession, refreshSession } from './sessions';

async function clearExpired({ db, now }: ServerContext): Promise<void> {
  await db.deleteFrom('sessions').where('expiresAt', '<=', now()).execute();
  await db.deleteFrom('mailProofs').where('expiresAt', '<=', now()).execute();
  await db.deleteFrom('allowances').where('endsAt', '<=', now()).execute();
}

export function registerAccounts(ctx: ServerContext, router: Router): void {
  const { handle } = router;
  for (const route of [ROUTES.signUp, ROUTES.magicLink, ROUTES.passwordReset]) {
    handle(route, ({ request, body }) => mailProof(ctx, request.ip, body));
  }
  handle(ROUTES.verifyMail, ({ body }) => verifyMailProof(ctx, body));
  handle(ROUTES.login, ({ request, body }) => login(ctx, request.ip, body));
  handle(ROUTES.refreshSession, ({ caller }) => refreshSession(ctx, caller));
  handle(ROUTES.logout, ({ caller }) => endSession(ctx, caller));
  handle(ROUTES.challenge, async ({ caller }) => ({ challenge: await drawChallenge(ctx, caller) }));
  handle(ROUTES.bindDevice, ({ caller, body }) => bindDevice(ctx, caller, body));
  handle(ROUTES.changeName, ({ caller, body }) => changeName(ctx, caller, body));
  handle(ROUTES.changePassword, ({ caller, body }) => changePassword(ctx, caller, body));
  handle(ROUTES.changeEmail, (call) => changeEmail(ctx, call.caller, call.request.ip, call.body));
  handle(ROUTES.verifyEmail, ({ caller, body }) => verifyEmail(ctx, caller, body));
  registerLinkPage(router);
  ctx.background.repeat('clearing what has expired', HOUR, () => clearExpired(ctx));
}
