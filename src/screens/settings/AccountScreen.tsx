import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Card, Inset, ListRow, Screen, Separator, Stack, Text } from '../../components';
import { useAppState, useClient, useUser } from '../../hooks/useApp';
import type { ScreenProps } from '../../navigation/types';
import { DepartureBanner } from '../access/DepartureBanner';
import { Departures } from './Departures';
import { NoticeSwitch } from './NoticeSwitch';

export function AccountScreen({ navigation }: ScreenProps<'Account'>): ReactElement {
  const { t } = useTranslation(['access', 'account', 'board', 'problems']);
  const client = useClient();
  const user = useUser();
  const self = useAppState((state) => state.board?.self);
  const awaitsConfirmation = useAppState(({ standing }) =>
    ['pending', 'unconfirmedDevice'].includes(standing.kind),
  );

  return (
    <Screen needsConnection title={t('account')} layout="rows" banner={<DepartureBanner />}>
      <Inset $gap={8}>
        <Card $accent="purple">
          <Text variant="title">{user.displayName}</Text>
          <Text>{user.email}</Text>
          {self?.person && (
            <Text
              variant="meta"
              tone="second"
            >{`${self.person.unitLabel} · ${t(`board:role.${self.role}`)}`}</Text>
          )}
        </Card>
        {self && <NoticeSwitch />}
        {awaitsConfirmation && (
          <Text variant="meta" tone="second">
            {t('problems:confirmed_phone_needed')}
          </Text>
        )}
      </Inset>
      {!awaitsConfirmation && (
        <>
          <ListRow
            title={t('account:name.title')}
            onPress={() => navigation.navigate('ChangeName')}
          />
          <ListRow
            title={t('account:email.open')}
            onPress={() => navigation.navigate('ChangeEmail')}
          />
        </>
      )}
      <ListRow
        title={t('account:password.title')}
        onPress={() => navigation.navigate('ChangePassword')}
      />
      <Inset $gap={16}>
        <Stack $gap={8}>
          <Button kind="secondary" label={t('signOut')} onPress={() => client.signOut()} />
          {self && (
            <Text variant="meta" tone="second">
              {t('board:account.signOutHint')}
            </Text>
          )}
        </Stack>
        <Separator label={t('board:account.ending')} />
        <Departures />
      </Inset>
    </Screen>
  );
}
