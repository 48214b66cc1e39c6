import { SignInForm, MagicLinkForm } from '@beiratsakte/protocol';
import { useEffect, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { z } from 'zod';
import {
  Button,
  EMAIL_INPUT,
  FormField,
  Lead,
  Link,
  Notice,
  Row,
  Screen,
  Stack,
  Submit,
  Text,
} from '../../components';
import { useAppState, useClient } from '../../hooks/useApp';
import { useSchemaForm } from '../../hooks/useSchemaForm';
import { problemText } from '../../i18n/problemText';
import type { ScreenProps } from '../../navigation/types';
import { isProblem } from '../../services/problem';
import { useRetryWhenOffline } from './useRetryWhenOffline';

const Middle = styled(Stack)`
  flex-grow: 1;
  justify-content: center;
  gap: 24px;
  padding: 0 8px;
`;

export function SignInScreen({ navigation }: ScreenProps<'SignIn'>): ReactElement {
  const { t } = useTranslation(['signIn', 'about', 'problems']);
  const { signIn } = useClient();
  const awaited = useAppState((state) => state.awaitedMail !== null);
  const linkProblem = useAppState((state) => state.linkProblem);
  const retrying = useRetryWhenOffline();
  const form = useSchemaForm({
    schema: SignInForm,
    initial: { email: '', password: '' },
    onSubmit: (values) =>
      retrying(() => signIn.withPassword(values), showProblem).catch(showProblem),
  });
  const email = (): string => form.getValues('email');

  useEffect(() => {
    if (awaited) {
      navigation.navigate('EnterCode');
    }
  }, [awaited, navigation]);

  function showProblem(error: unknown): void {
    const message = isProblem(error, 'offline') ? t('problems:offline') : problemText(error);
    form.setError(error instanceof z.ZodError ? 'email' : 'root', { message });
  }

  const askForLink = (): Promise<void> => {
    const typed = { email: email() };
    form.clearErrors();
    return retrying(
      async () => signIn.askForMagicLink(MagicLinkForm.parse(typed)),
      showProblem,
    ).catch(showProblem);
  };

  return (
    <Screen>
      <Middle>
        <Lead icon="mark" heading="Beiratsakte">
          <Text tone="second" centered>
            {t('tagline')}
          </Text>
        </Lead>
        {!!linkProblem && <Notice accent="red" text={problemText(linkProblem)} />}
        <Stack $gap={12}>
          <FormField
            form={form}
            name="email"
            next="password"
            label={t('email')}
            autoComplete="username"
            {...EMAIL_INPUT}
          />
          <FormField
            form={form}
            name="password"
            label={t('password')}
            autoComplete="current-password"
            secureTextEntry
          />
        </Stack>
        <Stack $gap={12}>
          <Submit form={form} label={t('signIn')} />
          <Button kind="secondary" label={t('magicLink')} onPress={askForLink} />
          <Stack $align="center">
            <Link
              label={t('forgot')}
              onPress={() => navigation.navigate('PasswordReset', { email: email() })}
            />
            <Row $gap={4} $wrap $centered>
              <Text>{t('newHere')}</Text>
              <Link
                label={t('signUp')}
                onPress={() => navigation.navigate('SignUp', { email: email() })}
              />
            </Row>
            <Link label={t('about:title')} onPress={() => navigation.navigate('About')} />
          </Stack>
        </Stack>
      </Middle>
    </Screen>
  );
}
