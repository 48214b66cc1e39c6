import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  Button,
  ButtonRow,
  Card,
  CountPill,
  Icon,
  Inset,
  Link,
  ListRow,
  Row,
  Screen,
  Separator,
  Text,
  useFeedback,
} from '../../components';
import { useBoard, useSession, useUser } from '../../hooks/useApp';
import { useCopy } from '../../hooks/useCopy';
import { formatDate } from '../../i18n/format';
import type { ScreenProps } from '../../navigation/types';
import { TrashRow } from '../trash/TrashRow';
import { InvitationCode } from './InvitationCode';
import { useInvite } from './useInvite';

export function SettingsScreen({ navigation }: ScreenProps<'Settings'>): ReactElement {
  const { t } = useTranslation(['board', 'common', 'access', 'about', 'export']);
  const { admin } = useSession();
  const user = useUser();
  const {
    name,
    managementEmail,
    inboundAddress,
    code,
    self,
    members,
    applications,
    recoveryKeySince,
  } = useBoard();
  const { confirm } = useFeedback();
  const copy = useCopy();
  const invite = useInvite();
  const isAdmin = self.role === 'admin';

  const regenerate = async (): Promise<void> => {
    if (
      await confirm({
        title: t('settings.regenerateTitle'),
        message: t('settings.regenerateText'),
        action: t('settings.regenerateAction'),
      })
    ) {
      await admin.regenerateCode();
    }
  };

  return (
    <Screen needsConnection title={t('common:settings')} layout="rows">
      <ListRow
        title={t('members.title')}
        detail={t('members.count', { count: members.length })}
        leading={<Icon name="people" size={32} />}
        trailing={applications.length > 0 ? <CountPill count={applications.length} /> : undefined}
        onPress={() => navigation.navigate('Members')}
      />
      <ListRow
        title={t('log.title')}
        detail={t('log.hint')}
        leading={<Icon name="note" size={32} />}
        onPress={() => navigation.navigate('AccessLog')}
      />
      <TrashRow />
      {isAdmin && (
        <ListRow
          title={t('access:recoveryKey.title')}
          detail={
            recoveryKeySince
              ? t('settings.recoveryKeyActive', { when: formatDate(recoveryKeySince, 'dateTime') })
              : t('settings.recoveryKeyMissing')
          }
          leading={<Icon name="key" size={32} />}
          onPress={() => navigation.navigate('RecoveryKey')}
        />
      )}
      <ListRow
        title={t('export:whole.title')}
        detail={t('export:whole.hint')}
        leading={<Icon name="topics" size={32} />}
        onPress={() => navigation.navigate('ExportFile')}
      />
      <ListRow
        title={t('access:account')}
        detail={user.email}
        leading={<Icon name="phone" size={32} />}
        onPress={() => navigation.navigate('Account')}
      />
      <Inset $gap={12}>
        <Separator label={t('settings.association')} />
        <Card $accent="purple">
          <Text variant="title">{name}</Text>
          <Text variant="label">{t('access:create.management')}</Text>
          <Text selectable>{managementEmail}</Text>
          {isAdmin && (
            <Link
              label={t('settings.editTitle')}
              onPress={() => navigation.navigate('EditAssociation')}
            />
          )}
        </Card>
        <Card $accent="blue">
          <Text variant="label">{t('settings.inbound')}</Text>
          <Text selectable>{inboundAddress}</Text>
          <Text variant="meta" tone="second">
            {t('settings.inboundHint')}
          </Text>
          <Link label={t('settings.copyInbound')} onPress={() => copy(inboundAddress)} />
        </Card>
        <Separator label={t('access:join.code')} />
        <InvitationCode />
        <ButtonRow>
          {isAdmin && (
            <Button kind="secondary" label={t('settings.regenerate')} onPress={regenerate} />
          )}
          <Button
            kind="secondary"
            label={t('access:invite.share')}
            disabled={!code}
            onPress={invite}
          />
        </ButtonRow>
        <Row $centered>
          <Link label={t('about:title')} onPress={() => navigation.navigate('About')} />
        </Row>
      </Inset>
    </Screen>
  );
}
