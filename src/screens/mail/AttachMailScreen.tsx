import { LIMITS } from '@beiratsakte/protocol';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Screen } from '../../components';
import { useAppState } from '../../hooks/useApp';
import type { ScreenProps } from '../../navigation/types';
import { withoutPrefixes } from '../../services/mail/thread';
import { TopicChooser } from '../topics/TopicChooser';
import { useAttachMail } from './useMailActions';
import { useSuggestedTopic } from './useSuggestedTopic';

export function AttachMailScreen({ route }: ScreenProps<'AttachMail'>): ReactElement {
  const { t } = useTranslation('mail');
  const { mailId } = route.params;
  const mail = useAppState(({ records }) => records.inboundMails.get(mailId));
  const currentId = useAppState(({ filings }) => filings.get(mailId)?.topicId);
  const suggestedId = useSuggestedTopic(mailId)?.id;
  const attach = useAttachMail(mailId, 2);
  return (
    <Screen title={t('detail.chooseTopic')} layout="fixed">
      <TopicChooser
        suggestedTopicId={suggestedId}
        newTitle={withoutPrefixes(mail?.subject ?? '').slice(0, LIMITS.title)}
        excludeIds={currentId ? [currentId] : undefined}
        onChoose={attach}
      />
    </Screen>
  );
}
