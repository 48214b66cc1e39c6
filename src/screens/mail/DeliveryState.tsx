import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Chip, Row, Stack, Text } from '../../components';
import { deliveryOf, outcomesOf, type Delivery, type SentMail } from '../../services/mail/delivery';
import type { Accent } from '../../theme';

const CALM: Partial<Record<Delivery, Accent>> = {
  queued: 'yellow',
  sent: 'green',
  replaced: 'grey',
  abandoned: 'grey',
};

/** How far an outgoing mail has come, and why it failed. Recipients are named where they differ. */
export function DeliveryState({ mail }: { mail: SentMail }): ReactElement {
  const { t } = useTranslation('mail');
  const delivery = deliveryOf(mail);
  const recipients = outcomesOf(mail);
  const outcomes = [...new Set(recipients.map(({ outcome }) => outcome))];
  const differ = outcomes.length > 1;
  const told = outcomes.filter((outcome) => differ || (outcome !== 'queued' && outcome !== 'sent'));
  return (
    <>
      <Row>
        <Chip accent={CALM[delivery] ?? 'red'} label={t(`state.${delivery}`)} />
      </Row>
      {told.map((outcome) => (
        <Stack key={outcome}>
          {differ && (
            <Text variant="chip">
              {recipients.flatMap((it) => (it.outcome === outcome ? it.address : [])).join(', ')}
            </Text>
          )}
          <Text variant="meta" tone="second">
            {t(`outcome.${outcome}`)}
          </Text>
        </Stack>
      ))}
    </>
  );
}
