import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Lead, Notice, Text } from '../../components';
import { useSession, useStanding } from '../../hooks/useApp';
import { useCopy } from '../../hooks/useCopy';
import { GateScreen } from './GateScreen';

export function DroppedScreen(): ReactElement {
  const { t } = useTranslation(['access', 'common']);
  const { membership } = useSession();
  const copy = useCopy();
  const { reason, unsentTexts } = useStanding('dropped');
  const unsent = unsentTexts.join('\n\n');
  const footer = (
    <>
      {!!unsent && (
        <Button kind="secondary" label={t('dropped.copy')} onPress={() => copy(unsent)} />
      )}
      <Button label={t('common:next')} onPress={() => membership.erase()} />
    </>
  );
  return (
    <GateScreen title={t('dropped.title')} footer={footer}>
      <Lead icon={reason === 'replaced' ? 'phone' : 'lock'} heading={t(`dropped.${reason}`)} />
      <Text centered>{t(unsent ? 'dropped.unsent' : 'dropped.erased')}</Text>
      {!!unsent && <Notice accent="yellow" text={unsent} />}
    </GateScreen>
  );
}
