import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Lead, Text } from '../../components';
import { useSession, useStanding } from '../../hooks/useApp';
import type { ScreenProps } from '../../navigation/types';
import { GateScreen } from './GateScreen';

export function RejectedScreen({ navigation }: ScreenProps<'Rejected'>): ReactElement {
  const { t } = useTranslation('access');
  const { joining } = useSession();
  const { associationName, typed } = useStanding('rejected');
  const footer = (
    <>
      <Button
        label={t('rejected.again')}
        onPress={() => (typed ? navigation.navigate('Join', typed) : joining.requestDevice())}
      />
      <Button kind="secondary" label={t('rejected.giveUp')} onPress={() => joining.withdraw()} />
    </>
  );
  return (
    <GateScreen needsConnection title={t('rejected.title')} footer={footer}>
      <Lead icon="lock" heading={associationName} />
      <Text centered>{t('rejected.text')}</Text>
    </GateScreen>
  );
}
