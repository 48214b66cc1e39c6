import type { ServerContext } from '../context';
import type { Router } from '../http/router';
import { DAY } from '../time';
import { registerFiling } from './filing';
import { forgetFingerprints } from './inbound/fingerprint';
import { startListener, type Listener } from './inbound/listener';
import { registerSending } from './outbound/routes';
import { watchStorage } from './storageWarning';

export function startMail(ctx: ServerContext, router: Router): Promise<Listener> {
  registerFiling(ctx, router);
  registerSending(ctx, router);
  watchStorage(ctx, router);
  ctx.background.repeat('forgetting fingerprints', DAY, () => forgetFingerprints(ctx));
  return startListener(ctx);
}
