import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Lead, Text } from '../../components';
import { useSession, useStanding } from '../../hooks/useApp';
import type { ScreenProps } from '../../navigation/types';
import { GateScreen } from './GateScreen';

export function NewDeviceScreen({ navigation }: ScreenProps<'NewDevice'>): ReactElement {
  const { t } = useTranslation('access');
  const { joining } = useSession();
  const { associationName, hasRecoveryKey } = useStanding('unconfirmedDevice');
  const footer = (
    <>
      <Button label={t('device.request')} onPress={() => joining.requestDevice()} />
      {hasRecoveryKey && (
        <Button
          kind="secondary"
          label={t('device.recover')}
          onPress={() => navigation.navigate('Recover')}
        />
      )}
    </>
  );
  return (
    <GateScreen title={t('device.title')} footer={footer}>
      <Lead icon="phone" heading={associationName} />
      <Text centered>{t('device.text')}</Text>
    </GateScreen>
  );
}
