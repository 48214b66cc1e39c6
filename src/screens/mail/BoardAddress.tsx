import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Card, Link, Stack, Text } from '../../components';
import { useAppState, useBoard } from '../../hooks/useApp';
import { useCopy } from '../../hooks/useCopy';

/** The board's address. Until a mail has gone out from it, it comes with one that introduces it. */
export function BoardAddress(): ReactElement {
  const { t } = useTranslation('mail');
  const navigation = useNavigation();
  const { inboundAddress } = useBoard();
  const copy = useCopy();
  const unused = useAppState(({ records }) => records.outboundMails.size === 0);
  return (
    <Card $accent="blue" $tinted>
      <Text variant="meta" tone="second">
        {t('address.label')}
      </Text>
      <Text variant="row" selectable>
        {inboundAddress}
      </Text>
      <Stack $align="flex-start">
        {unused && (
          <Link label={t('address.introduce')} onPress={() => navigation.navigate('Compose', {})} />
        )}
        <Link label={t('address.copy')} onPress={() => copy(inboundAddress)} />
      </Stack>
    </Card>
  );
}
