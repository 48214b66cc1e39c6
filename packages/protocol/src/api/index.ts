import { ACCOUNT_REFUSALS, ACCOUNT_ROUTES } from './accounts';
import { ASK_REFUSALS, ASK_ROUTES } from './ask';
import { FILE_REFUSALS, FILE_ROUTES } from './files';
import { MAIL_REFUSALS, MAIL_ROUTES } from './mail';
import { MEMBERSHIP_REFUSALS, MEMBERSHIP_ROUTES } from './membership';
import { NOTICE_ROUTES } from './notices';
import { OPERATOR_ROUTES } from './operator';
import { LIST_ROUTES, PUT_ROUTES, RECORD_REFUSALS, RECORD_ROUTES } from './records';
import { COMMON_REFUSALS, type Route } from './route';

export * from './accounts';
export * from './ask';
export * from './files';
export * from './mail';
export * from './membership';
export * from './records';
export * from './route';

export const ROUTES = {
  ...OPERATOR_ROUTES,
  ...ACCOUNT_ROUTES,
  ...MEMBERSHIP_ROUTES,
  ...RECORD_ROUTES,
  ...MAIL_ROUTES,
  ...FILE_ROUTES,
  ...ASK_ROUTES,
  ...NOTICE_ROUTES,
};

/** The whole API. Server, app and OpenAPI description are all made from these routes. */
export const ALL_ROUTES: readonly Route[] = [ROUTES, LIST_ROUTES, PUT_ROUTES].flatMap((table) =>
  Object.values<Route>(table),
);

export const REFUSALS = {
  ...COMMON_REFUSALS,
  ...ACCOUNT_REFUSALS,
  ...MEMBERSHIP_REFUSALS,
  ...RECORD_REFUSALS,
  ...MAIL_REFUSALS,
  ...FILE_REFUSALS,
  ...ASK_REFUSALS,
};
export type RefusalCode = keyof typeof REFUSALS;
