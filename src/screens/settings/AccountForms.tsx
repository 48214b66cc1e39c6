import { EmailChangeForm, NameForm, PasswordChangeForm } from '@beiratsakte/protocol';
import { useNavigation } from '@react-navigation/native';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import {
  EMAIL_INPUT,
  FormField,
  Link,
  Notice,
  Screen,
  Submit,
  useFeedback,
} from '../../components';
import { useSession, useUser } from '../../hooks/useApp';
import { useSchemaForm } from '../../hooks/useSchemaForm';
import { MailedCodeScreen } from '../signIn/MailedCodeScreen';

/** Says that it is saved, and goes back unless the user already has. */
function useDone(what: 'name' | 'password' | 'email'): () => void {
  const { t } = useTranslation('account');
  const { toast } = useFeedback();
  const navigation = useNavigation();
  return () => {
    toast(t(`${what}.saved`));
    if (navigation.isFocused()) {
      navigation.goBack();
    }
  };
}

export function ChangeNameScreen(): ReactElement {
  const { t } = useTranslation(['account', 'signIn', 'common']);
  const { account } = useSession();
  const done = useDone('name');
  const form = useSchemaForm({
    schema: NameForm,
    initial: { displayName: useUser().displayName },
    onSubmit: (values) => account.changeName(values).then(done),
  });
  return (
    <Screen
      needsConnection
      title={t('name.title')}
      footer={<Submit form={form} label={t('common:save')} />}
    >
      <FormField
        form={form}
        name="displayName"
        label={t('signIn:name')}
        hint={t('signIn:nameHint')}
        autoComplete="name"
        autoCapitalize="words"
      />
      <Notice text={t('name.note')} />
    </Screen>
  );
}

export function ChangePasswordScreen(): ReactElement {
  const { t } = useTranslation(['account', 'signIn', 'common']);
  const { account } = useSession();
  const done = useDone('password');
  const form = useSchemaForm({
    schema: PasswordChangeForm,
    initial: { password: '', newPassword: '' },
    onSubmit: (values) => account.changePassword(values).then(done),
    problemFields: { wrong_password: 'password' },
  });
  return (
    <Screen
      needsConnection
      title={t('password.title')}
      footer={<Submit form={form} label={t('common:save')} />}
    >
      <FormField
        form={form}
        name="password"
        next="newPassword"
        label={t('password.present')}
        hint={t('password.forgotten')}
        autoComplete="current-password"
        secureTextEntry
      />
      <FormField
        form={form}
        name="newPassword"
        label={t('signIn:reset.title')}
        hint={t('signIn:passwordHint')}
        autoComplete="new-password"
        secureTextEntry
      />
      <Notice text={t('password.note')} />
    </Screen>
  );
}

export function ChangeEmailScreen(): ReactElement {
  const { t } = useTranslation(['account', 'signIn']);
  const { account } = useSession();
  const done = useDone('email');
  const present = useUser().email;
  const [mailedTo, setMailedTo] = useState<string>();
  const form = useSchemaForm({
    schema: EmailChangeForm.refine(({ email }) => email !== present, {
      path: ['email'],
      error: 'same_address',
    }),
    initial: { email: '', password: '' },
    onSubmit: (values) => account.changeEmail(values).then(() => setMailedTo(values.email)),
    problemFields: { wrong_password: 'password' },
  });
  if (mailedTo) {
    return (
      <MailedCodeScreen
        title={t('email.title')}
        text={t('email.sentTo', { email: mailedTo })}
        onSubmit={(code) => account.verifyEmail({ email: mailedTo, code }).then(done)}
      >
        <Link label={t('email.again')} onPress={() => setMailedTo(undefined)} />
      </MailedCodeScreen>
    );
  }
  return (
    <Screen
      needsConnection
      title={t('email.title')}
      footer={<Submit form={form} label={t('signIn:reset.submit')} />}
    >
      <FormField
        form={form}
        name="email"
        next="password"
        label={t('email.label')}
        autoComplete="email"
        {...EMAIL_INPUT}
      />
      <FormField
        form={form}
        name="password"
        label={t('signIn:password')}
        hint={t('password.forgotten')}
        autoComplete="current-password"
        secureTextEntry
      />
      <Notice text={t('signIn:signUpNote')} />
    </Screen>
  );
}
