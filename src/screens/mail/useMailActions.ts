import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { useFeedback } from '../../components';
import { useCaseFile, useClient } from '../../hooks/useApp';
import type { Filed } from '../../services/mail/filing';
import { endedWait } from '../../services/mail/statusUndo';

/** Says where mails went, and how many of those `wanted` another member had taken. */
export function useFiledToast(): (filed: Filed, wanted?: number) => void {
  const { t } = useTranslation('mail');
  const navigation = useNavigation();
  const { mail } = useCaseFile();
  const { store } = useClient();
  const { toast } = useFeedback();
  return ({ topicId, mailIds }, wanted = 1) => {
    const state = store.getState();
    const topic = state.records.topics.get(topicId)?.title ?? '';
    const missed = wanted - mailIds.length;
    const [mailId = ''] = mailIds;
    const waited = !!endedWait(mailId, state);
    const sentences = [
      t('detail.attached', { topic, count: mailIds.length }),
      missed > 0 && t('detail.missed', { count: missed }),
      waited && t('detail.waitEnded'),
    ];
    toast(
      sentences.filter(Boolean).join(' '),
      ...(waited
        ? [{ label: t('detail.keepWaiting'), onPress: () => mail.keepWaiting(mailId) }]
        : []),
      {
        label: t('detail.openTopic'),
        onPress: () => navigation.navigate('TopicDetail', { topicId }),
      },
    );
  };
}

export function useDismissal(
  mailIds: string[],
): Record<'dismiss' | 'restore', () => Promise<void>> {
  const { t } = useTranslation('mail');
  const { mail } = useCaseFile();
  const { toast } = useFeedback();
  const setDismissed = (dismissed: boolean): Promise<unknown> =>
    Promise.all(mailIds.map((id) => mail.setDismissed(id, dismissed)));
  return {
    async dismiss() {
      await setDismissed(true);
      toast(t('detail.wasDismissed', { count: mailIds.length }), {
        label: t('detail.undo'),
        onPress: () => setDismissed(false),
      });
    },
    async restore() {
      await setDismissed(false);
      toast(t('detail.restored'));
    },
  };
}
