import { z } from 'zod';
import { Done, type Route } from './route';

const NoticeSetting = z.object({ enabled: z.boolean() });

export const NOTICE_ROUTES = {
  noticeSetting: {
    method: 'GET',
    path: '/account/notices',
    access: 'account',
    summary: 'Whether the account is mailed about new mail and its tasks',
    reply: NoticeSetting,
  },
  saveNoticeSetting: {
    method: 'PUT',
    path: '/account/notices',
    access: 'account',
    summary: 'Turns the notices about new mail and tasks on or off',
    body: NoticeSetting,
    reply: Done,
  },
} as const satisfies Record<string, Route>;
