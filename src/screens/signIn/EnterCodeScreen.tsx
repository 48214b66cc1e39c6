import { useEffect, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Notice, Text } from '../../components';
import { useAppState, useClient } from '../../hooks/useApp';
import { problemText } from '../../i18n/problemText';
import type { ScreenProps } from '../../navigation/types';
import { MailedCodeScreen } from './MailedCodeScreen';

export function EnterCodeScreen({ navigation }: ScreenProps<'EnterCode'>): ReactElement {
  const { t } = useTranslation('signIn');
  const { signIn } = useClient();
  const awaited = useAppState((state) => state.awaitedMail);
  const linkProblem = useAppState((state) => state.linkProblem);
  const [email] = useState(awaited?.email ?? '');
  useEffect(
    () => navigation.addListener('beforeRemove', () => signIn.stopWaiting()),
    [navigation, signIn],
  );

  return (
    <MailedCodeScreen
      title={t('code.title')}
      text={t('code.sentTo', { email })}
      onSubmit={(code) => signIn.withProof(code)}
    >
      {!!linkProblem && <Notice accent="red" text={problemText(linkProblem)} />}
      <Text variant="meta" tone="second">
        {t('code.noMail')}
      </Text>
    </MailedCodeScreen>
  );
}
