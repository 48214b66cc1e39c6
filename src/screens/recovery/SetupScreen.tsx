import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Lead, Link, Screen, Separator, Text } from '../../components';
import { useBoard, useSession } from '../../hooks/useApp';
import { InvitationCode } from '../settings/InvitationCode';
import { useInvite } from '../settings/useInvite';
import { RecoveryKeyFlow } from './RecoveryKeyFlow';

/** The end of founding an association, and the way for any admin who needs a recovery key. */
export function SetupScreen(): ReactElement {
  const { t } = useTranslation(['access', 'common']);
  const { admin } = useSession();
  const { name, code, events } = useBoard();
  const invite = useInvite();
  const [inviting, setInviting] = useState(events.length === 1);

  if (!inviting) {
    return (
      <RecoveryKeyFlow
        root
        actions={
          <Link plain label={t('recoveryKey.later')} onPress={() => admin.postponeRecoveryKey()} />
        }
      />
    );
  }
  return (
    <Screen
      root
      title={t('invite.title')}
      footer={<Button label={t('common:next')} onPress={() => setInviting(false)} />}
    >
      <Lead icon="house" heading={name} />
      <Separator label={t('join.code')} />
      <InvitationCode />
      <Text centered>{t('invite.text')}</Text>
      <Button kind="secondary" label={t('invite.share')} disabled={!code} onPress={invite} />
    </Screen>
  );
}
