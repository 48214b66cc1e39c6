import { ROUTES } from '@beiratsakte/protocol';
import type { ServerContext } from '../../context';
import { createRouter, type Router } from '../../http/router';
import { MINUTE } from '../../time';
import { mailNews } from './mailing';
import { setNotices, wantsNotices } from './setting';
import { registerUnsubscribing } from './unsubscribe';

export function registerNews(ctx: ServerContext, { app, handle }: Router): void {
  handle(ROUTES.noticeSetting, async ({ caller }) => ({
    enabled: await wantsNotices(ctx.db, caller.userId),
  }));
  handle(ROUTES.saveNoticeSetting, ({ caller, body }) =>
    setNotices(ctx.db, caller.userId, body.enabled),
  );
  app.register(async (scope) => registerUnsubscribing(ctx, createRouter(ctx, scope)));
  ctx.background.repeat('mailing news', MINUTE, () => mailNews(ctx));
}
