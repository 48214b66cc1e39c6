import { ROUTES } from '@beiratsakte/protocol';
import { useCallback, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Linking } from 'react-native';
import { Button, Card, Lead, Link, Screen, Separator, Stack, Text } from '../../components';
import { useClient } from '../../hooks/useApp';
import { useLoaded } from '../../hooks/useLoaded';
import { useShareFailureLog } from '../../hooks/useShareFailureLog';
import type { ScreenProps } from '../../navigation/types';
import { version } from '../../../package.json';

const FACTS = [
  ['cannot', 'green'],
  ['passing', 'yellow'],
  ['can', 'purple'],
] as const;

export function AboutScreen({ navigation }: ScreenProps<'About'>): ReactElement {
  const { t } = useTranslation(['about', 'common']);
  const { api } = useClient();
  const shareLog = useShareFailureLog();
  const operator = useLoaded(
    useCallback((signal) => api.call(ROUTES.operator, {}, { signal }), [api]),
  );
  const { imprintUrl, privacyUrl } = operator.value ?? {};

  return (
    <Screen title={t('title')}>
      <Lead icon="mark" heading="Beiratsakte">
        <Text variant="date" tone="third" centered>
          {t('version', { version })}
        </Text>
      </Lead>
      <Stack $gap={8}>
        {FACTS.map(([fact, accent]) => (
          <Card key={fact} $accent={accent}>
            <Text variant="strong" role="heading">
              {t(`${fact}.heading`)}
            </Text>
            <Text>{t(`${fact}.text`)}</Text>
          </Card>
        ))}
      </Stack>
      {!!(imprintUrl || privacyUrl || operator.error) && (
        <Stack $align="center">
          <Separator label={t('operator')} />
          {!!imprintUrl && (
            <Link role="link" label={t('imprint')} onPress={() => Linking.openURL(imprintUrl)} />
          )}
          {!!privacyUrl && (
            <Link role="link" label={t('privacy')} onPress={() => Linking.openURL(privacyUrl)} />
          )}
          {!!operator.error && <Link label={t('loadLinks')} onPress={operator.retry} />}
        </Stack>
      )}
      <Separator label={t('log.title')} />
      <Text variant="meta" tone="second">
        {t('log.text')}
      </Text>
      <Button kind="secondary" label={t('log.share')} onPress={shareLog} />
      <Separator label={t('licences')} />
      <Text variant="meta" tone="second">
        {t('credits')}
      </Text>
      <Button
        kind="secondary"
        label={t('allLicences')}
        onPress={() => navigation.navigate('Licences')}
      />
    </Screen>
  );
}
