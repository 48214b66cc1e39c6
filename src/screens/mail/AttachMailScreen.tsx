import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Screen } from '../../components';
import { useAppState, useCaseFile } from '../../hooks/useApp';
import type { ScreenProps } from '../../navigation/types';
import type { Destination } from '../../services/mail/filing';
import { titleFrom } from '../../services/mail/thread';
import { TopicChooser } from '../topics/TopicChooser';
import { useFiledToast } from './useMailActions';
import { useSuggestedTopic } from './useSuggestedTopic';

export function AttachMailScreen({ navigation, route }: ScreenProps<'AttachMail'>): ReactElement {
  const { t } = useTranslation('mail');
  const { mail } = useCaseFile();
  const { mailIds, fromTopicId, next } = route.params;
  const [firstId = ''] = mailIds;
  const subject = useAppState(({ records }) => records.inboundMails.get(firstId)?.subject ?? '');
  const suggested = useSuggestedTopic(firstId);
  const announce = useFiledToast();
  const file = async (to: Destination): Promise<void> => {
    const filed = await mail.file(mailIds, to, fromTopicId);
    if (next) {
      navigation.replace('Compose', { ...next, topicId: filed.topicId });
    } else {
      // Back to the list that the mail was opened from.
      navigation.pop(navigation.getState().routes.at(-2)?.name === 'MailDetail' ? 2 : 1);
      announce(filed, mailIds.length);
    }
  };
  return (
    <Screen title={t('detail.chooseTopic')} layout="fixed">
      <TopicChooser
        suggestedTopicId={suggested?.id}
        newTitle={titleFrom(subject)}
        excludeIds={fromTopicId ? [fromTopicId] : undefined}
        onChoose={(topicId) => file({ topicId })}
        onCreate={(title) => file({ title })}
      />
    </Screen>
  );
}
