import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Card, Lead, Notice, Text } from '../../components';
import { useAppState, useUser } from '../../hooks/useApp';
import type { ScreenProps } from '../../navigation/types';
import { GateScreen } from './GateScreen';

export function WelcomeScreen({ navigation }: ScreenProps<'Welcome'>): ReactElement {
  const { t } = useTranslation('access');
  const user = useUser();
  const ending = useAppState((state) => state.ending);
  return (
    <GateScreen title={t('welcome.title')}>
      <Lead icon="house" heading={t('welcome.heading', { name: user.displayName })} />
      {ending && <Notice accent="yellow" text={t(`welcome.${ending.kind}`, ending)} />}
      <Card $accent="blue" $gap={8}>
        <Text variant="strong">{t('welcome.joinHeading')}</Text>
        <Text tone="second">{t('welcome.joinText')}</Text>
        <Button label={t('join.title')} onPress={() => navigation.navigate('Join')} />
      </Card>
      <Card $accent="purple" $gap={8}>
        <Text variant="strong">{t('welcome.createHeading')}</Text>
        <Text tone="second">{t('welcome.createText')}</Text>
        <Button
          kind="secondary"
          label={t('create.open')}
          onPress={() => navigation.navigate('Create')}
        />
      </Card>
    </GateScreen>
  );
}
