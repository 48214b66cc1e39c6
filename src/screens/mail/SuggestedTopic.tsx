import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { Card, Link, Text } from '../../components';
import type { MailItem } from '../../stores/slices/records';
import { useAttachMail } from './useMailActions';
import { useSuggestedTopic } from './useSuggestedTopic';

// The link moves below a title that leaves it no room.
const SuggestionCard = styled(Card)`
  flex-direction: row;
  flex-wrap: wrap;
  align-items: center;
  justify-content: space-between;
  padding: 8px 12px;
`;

const Words = styled.View`
  max-width: 100%;
  padding-right: 8px;
`;

export function SuggestedTopic({ mail }: { mail: MailItem }): ReactElement | null {
  const { t } = useTranslation('mail');
  const topic = useSuggestedTopic(mail.id);
  const attach = useAttachMail(mail.id, 1);
  return topic ? (
    <SuggestionCard $accent="blue" $tinted>
      <Words>
        <Text variant="meta" tone="second">
          {t('detail.suggestion')}
        </Text>
        <Text variant="row">{topic.title}</Text>
      </Words>
      <Link label={t('detail.attachHere')} onPress={() => attach(topic.id)} />
    </SuggestionCard>
  ) : null;
}
