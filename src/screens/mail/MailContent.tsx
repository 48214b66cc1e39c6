import { authorshipOf, type EnclosedMail } from '@beiratsakte/protocol';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Card, Stack, Text } from '../../components';
import type { MailInThread } from '../../services/mail/mail';
import { Attachments } from './Attachments';
import { MailText } from './MailText';
import type { MailPlace } from './params';
import { Sender } from './Sender';

interface EnclosedProps {
  mail: MailInThread;
  enclosed: EnclosedMail;
  quote?: string;
}

function Enclosed({ mail, enclosed, quote }: EnclosedProps): ReactElement {
  const { t } = useTranslation('mail');
  return (
    <Card $accent="grey" $gap={8}>
      <Stack>
        <Text variant="meta" tone="second">
          {t('detail.enclosed')}
        </Text>
        <Text variant="row">{enclosed.subject || t('noSubject')}</Text>
      </Stack>
      <Sender from={enclosed.from} date={enclosed.sentAt} />
      <MailText mail={mail} enclosed={enclosed} quote={quote} />
      <Attachments mail={mail} within={enclosed.id} />
    </Card>
  );
}

export function MailContent({
  mail,
  page = 1,
  quote,
}: { mail: MailInThread } & MailPlace): ReactElement {
  const { t } = useTranslation('mail');
  const { forwarded, enclosed = [] } = mail;
  const shownBelow = enclosed.some(({ sentAt }) => sentAt === forwarded?.date);
  const shownAbove = authorshipOf(mail).from === forwarded?.from;
  return (
    <>
      {forwarded && !shownAbove && !shownBelow && (
        <Card $accent="grey">
          <Text variant="meta" tone="second">
            {t('detail.forwardedFrom')}
          </Text>
          <Sender {...forwarded} />
        </Card>
      )}
      <Stack $gap={8}>
        <MailText mail={mail} quote={page === 1 ? quote : undefined} />
        <Attachments mail={mail} />
      </Stack>
      {enclosed.map((inner, at) => (
        <Enclosed
          key={inner.id}
          mail={mail}
          enclosed={inner}
          quote={page === at + 2 ? quote : undefined}
        />
      ))}
    </>
  );
}
