import { useTranslation } from 'react-i18next';
import { useBoard, useClient, useDeviceUi } from '../../hooks/useApp';
import { inGroupsOfFour } from '../../i18n/format';

/** Opens the share sheet with the association code and what to do with it. */
export function useInvite(): () => Promise<void> {
  const { t } = useTranslation(['access', 'about']);
  const { name, code } = useBoard();
  const deviceUi = useDeviceUi();
  const url = useClient().platform.appDownloadUrl;
  const message = t('invite.message', { name, code: inGroupsOfFour(code ?? '').join(' ') });
  return () => deviceUi.shareText(url ? `${message}\n\n${t('about:getApp', { url })}` : message);
}
