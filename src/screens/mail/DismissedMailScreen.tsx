import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, EmptyState, Screen } from '../../components';
import { useAppState } from '../../hooks/useApp';
import { useMailDeletion } from '../trash/useMailDeletion';
import { MailList } from './MailList';

export function DismissedMailScreen(): ReactElement {
  const { t } = useTranslation(['mail', 'trash']);
  const mails = useAppState((state) => state.dismissedMails);
  const remove = useMailDeletion();
  const footer = mails.length > 0 && (
    <Button
      kind="danger"
      label={t('trash:mail.deleteAll')}
      onPress={() => remove(mails.map(({ id }) => id))}
    />
  );
  return (
    <Screen title={t('dismissed.title')} layout="fixed" footer={footer}>
      {mails.length > 0 ? (
        <MailList mails={mails} />
      ) : (
        <EmptyState icon="inbox" text={t('dismissed.empty')} />
      )}
    </Screen>
  );
}
