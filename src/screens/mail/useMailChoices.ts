import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { useFeedback, type Choice } from '../../components';
import { useAppState, useCaseFile } from '../../hooks/useApp';
import type { Occasion } from '../../services/mail/letter';

/** Where else a received mail can go. A mail is answered from a topic, so an unfiled one gets one. */
export function useMailChoices(mailId: string): Choice[] {
  const { t } = useTranslation('mail');
  const navigation = useNavigation();
  const { toast } = useFeedback();
  const { mail } = useCaseFile();
  const fromTopicId = useAppState(({ filings }) => filings.get(mailId)?.topicId);
  const chooseTopic = (next?: Occasion): void =>
    navigation.navigate('AttachMail', { mailIds: [mailId], fromTopicId, next });
  if (!fromTopicId) {
    return [
      {
        label: t('detail.attachAndReply'),
        icon: 'mail',
        onPress: () => chooseTopic({ replyToMailId: mailId }),
      },
      {
        label: t('detail.attachAndForward'),
        icon: 'people',
        onPress: () => chooseTopic({ forwardMailId: mailId }),
      },
    ];
  }
  const returnToInbox = async (): Promise<void> => {
    await mail.returnToInbox(mailId, fromTopicId);
    navigation.goBack();
    toast(t('detail.restored'));
  };
  return [
    { label: t('detail.move'), icon: 'topics', onPress: () => chooseTopic() },
    { label: t('detail.restore'), icon: 'inbox', onPress: returnToInbox },
  ];
}
