import { ROUTES } from '@beiratsakte/protocol';
import type { Api } from '../api/api';

/** Whether the server mails this account about new mail and its tasks. */
export const wantsNotices = async (api: Api): Promise<boolean> =>
  (await api.call(ROUTES.noticeSetting, {})).enabled;

export const saveNoticeSetting = (api: Api, enabled: boolean): Promise<unknown> =>
  api.call(ROUTES.saveNoticeSetting, { body: { enabled } });
