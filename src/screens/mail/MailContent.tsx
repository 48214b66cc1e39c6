import type { EnclosedMail, InboundMail } from '@beiratsakte/protocol';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Card, Link, Stack, Text } from '../../components';
import type { MailInThread } from '../../services/mail/mail';
import { AttachmentLink } from './FileLinks';
import { MailText } from './MailText';
import { Sender } from './Sender';

/** The attachments of the mail itself, or those `within` an attached message. */
function Attachments({
  mail,
  within,
}: {
  mail: InboundMail;
  within?: string;
}): ReactElement | null {
  const { t } = useTranslation('mail');
  const [withLogos, setWithLogos] = useState(false);
  const all = mail.attachments.filter((attachment) => attachment.within === within);
  const logos = all.filter(({ kind }) => kind === 'signature_image');
  const files = all.filter((attachment) => !logos.includes(attachment));
  return all.length === 0 ? null : (
    <Stack>
      {[...files, ...(withLogos ? logos : [])].map((attachment) => (
        <AttachmentLink key={attachment.id} mailId={mail.id} attachment={attachment} />
      ))}
      {!withLogos && logos.length > 0 && (
        <Link
          label={t('signatureImages', { count: logos.length })}
          onPress={() => setWithLogos(true)}
        />
      )}
    </Stack>
  );
}

function Enclosed({ mail, enclosed }: { mail: InboundMail; enclosed: EnclosedMail }): ReactElement {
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
      <MailText body={enclosed.body} />
      <Attachments mail={mail} within={enclosed.id} />
    </Card>
  );
}

export function MailContent({ mail }: { mail: MailInThread }): ReactElement {
  const { t } = useTranslation('mail');
  const { forwarded, earlier, enclosed = [] } = mail;
  const shownBelow = enclosed.some(({ sentAt }) => sentAt === forwarded?.date);
  return (
    <>
      {forwarded && !shownBelow && (
        <Card $accent="grey">
          <Text variant="meta" tone="second">
            {t('detail.forwardedFrom')}
          </Text>
          <Sender {...forwarded} />
        </Card>
      )}
      <Stack $gap={8}>
        {(!!mail.body || !mail.flaw) && (
          <MailText body={mail.body} earlier={earlier} forward={!!forwarded} />
        )}
        <Attachments mail={mail} />
      </Stack>
      {enclosed.map((inner) => (
        <Enclosed key={inner.id} mail={mail} enclosed={inner} />
      ))}
    </>
  );
}
