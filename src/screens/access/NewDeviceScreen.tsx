import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Lead, Notice, Text } from '../../components';
import { useAppState, useSession, useStanding } from '../../hooks/useApp';
import type { ScreenProps } from '../../navigation/types';
import { GateScreen } from './GateScreen';

export function NewDeviceScreen({ navigation }: ScreenProps<'NewDevice'>): ReactElement {
  const { t } = useTranslation('access');
  const { joining } = useSession();
  const { associationName, hasRecoveryKey } = useStanding('unconfirmedDevice');
  const soleAdmin = useAppState(({ sole }) => sole !== null);
  const recoveryFirst = soleAdmin && hasRecoveryKey;
  const recover = { label: t('device.recover'), onPress: () => navigation.navigate('Recover') };
  const footer = (
    <>
      {recoveryFirst && <Button {...recover} />}
      <Button
        kind={recoveryFirst ? 'secondary' : 'primary'}
        label={t(soleAdmin ? 'device.requestOwn' : 'device.request')}
        onPress={() => joining.requestDevice()}
      />
      {hasRecoveryKey && !recoveryFirst && <Button kind="secondary" {...recover} />}
    </>
  );
  return (
    <GateScreen needsConnection title={t('device.title')} footer={footer}>
      <Lead icon={recoveryFirst ? 'key' : 'phone'} heading={associationName} />
      <Text centered>{t(soleAdmin ? 'device.soleAdmin' : 'device.text')}</Text>
      {soleAdmin && (
        <Notice
          accent={hasRecoveryKey ? 'blue' : 'yellow'}
          text={t(hasRecoveryKey ? 'device.useRecoveryKey' : 'device.noRecoveryKey')}
        />
      )}
    </GateScreen>
  );
}
