import { STORAGE_WARNINGS } from '@beiratsakte/protocol';
import { useFocusEffect } from '@react-navigation/native';
import { useCallback, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner } from '../../components';
import { useBoard, useCaseFile } from '../../hooks/useApp';
import { logFailure } from '../../services/failureLog';

/** Tells an admin before a full storage refuses mail. */
export function StorageBanner(): ReactElement | null {
  const { t } = useTranslation('mail');
  const { mail } = useCaseFile();
  const admin = useBoard().self.role === 'admin';
  const [percent, setPercent] = useState(0);
  useFocusEffect(
    useCallback(() => {
      if (admin) {
        mail.storageUse().then(setPercent, logFailure('mail.storageUse'));
      }
    }, [admin, mail]),
  );
  const [scarce, urgent] = STORAGE_WARNINGS;
  return percent < scarce ? null : (
    <Banner accent={percent < urgent ? 'yellow' : 'red'} text={t('inbox.storage', { percent })} />
  );
}
