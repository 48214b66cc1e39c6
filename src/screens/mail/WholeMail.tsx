import { useCallback, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Link, Skeleton, Stack, Text } from '../../components';
import { useCaseFile } from '../../hooks/useApp';
import { useLoaded } from '../../hooks/useLoaded';
import { problemText } from '../../i18n/problemText';
import type { MailInThread } from '../../services/mail/mail';

interface WholeMailProps {
  mailId: string;
  children(mail: MailInThread): ReactElement;
}

/** Loads an arrived mail's texts for the parts that show them. */
export function WholeMail({ mailId, children }: WholeMailProps): ReactElement {
  const { t } = useTranslation();
  const { mail } = useCaseFile();
  const { value, error, retry } = useLoaded(
    useCallback(() => mail.openInThread(mailId), [mail, mailId]),
  );
  if (error) {
    return (
      <Stack>
        <Text tone="red">{problemText(error)}</Text>
        <Link label={t('tryAgain')} onPress={retry} />
      </Stack>
    );
  }
  return value ? children(value) : <Skeleton />;
}
