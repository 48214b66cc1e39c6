import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, CodeBox, Lead, Notice, Separator, Text, useFeedback } from '../../components';
import { useAppState, useSession, useStanding } from '../../hooks/useApp';
import { formatDate } from '../../i18n/format';
import { GateScreen } from './GateScreen';

export function PendingScreen(): ReactElement {
  const { t } = useTranslation('access');
  const { joining } = useSession();
  const { confirm } = useFeedback();
  const { associationName, unitLabel, requestedAt, checkNumber } = useStanding('pending');
  const soleAdmin = useAppState(({ sole }) => sole !== null);

  const withdraw = async (): Promise<void> => {
    if (
      await confirm({
        title: t('pending.withdrawTitle'),
        message: t('pending.withdrawText'),
        action: t('pending.withdrawAction'),
      })
    ) {
      await joining.withdraw();
    }
  };

  return (
    <GateScreen
      title={t('pending.title')}
      footer={<Button kind="secondary" label={t('pending.withdraw')} onPress={withdraw} />}
    >
      <Lead icon="receiver" heading={associationName}>
        <Text tone="second" centered>
          {unitLabel}
        </Text>
        <Text variant="date" tone="third" centered>
          {t('pending.requestedAt', { when: formatDate(requestedAt, 'dateTime') })}
        </Text>
      </Lead>
      {checkNumber ? (
        <>
          <Separator label={t('pending.checkNumber')} />
          <CodeBox code={checkNumber} />
          <Text centered>{t(soleAdmin ? 'pending.ownPhone' : 'pending.readOut')}</Text>
          <Notice text={t(soleAdmin ? 'pending.noOwnPhone' : 'pending.opensItself')} />
        </>
      ) : (
        <Notice accent="yellow" text={t('pending.elsewhere')} />
      )}
    </GateScreen>
  );
}
