import { useTranslation } from 'react-i18next';
import { Platform } from 'react-native';
import { version } from '../../package.json';
import { readFailureLog } from '../services/failureLog';
import { useDeviceUi } from './useApp';

export function useShareFailureLog(): () => Promise<void> {
  const { t } = useTranslation('about');
  const { shareText } = useDeviceUi();
  return async () => {
    const log = (await readFailureLog()).join('\n') || t('log.empty');
    await shareText(`Beiratsakte ${version}, ${Platform.OS} ${Platform.Version}\n${log}`);
  };
}
