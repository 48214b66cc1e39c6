import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { useFeedback } from '../../components';
import { useClient } from '../../hooks/useApp';
import { findSource, type SourceKind, type SourceLabel } from '../../services/search/sources';

export function useOpenSource(): (
  source: Pick<SourceLabel, 'kind' | 'id'>,
  page?: number,
  quote?: string,
) => void {
  const { navigate } = useNavigation();
  const { store } = useClient();
  const { toast } = useFeedback();
  const { t } = useTranslation(['ask', 'common']);
  return ({ kind, id }, page, quote) => {
    const { records, loaded } = store.getState();
    if (!findSource(records, kind, id)) {
      toast(t(loaded ? 'sourceGone' : 'common:loading'));
      return;
    }
    const { tasks, historyEntries, agendaItems } = records;
    const topicId = (tasks.get(id) ?? historyEntries.get(id))?.topicId ?? id;
    const meetingId = agendaItems.get(id)?.meetingId ?? id;
    const open: Record<SourceKind, () => void> = {
      document: () => navigate('Document', { documentId: id, page, quote }),
      mailIn: () => navigate('MailDetail', { mailId: id, page, quote }),
      mailOut: () => navigate('SentMail', { mailId: id, quote }),
      topic: () => navigate('TopicDetail', { topicId }),
      task: () => navigate('TopicDetail', { topicId, entryId: id }),
      note: () => navigate('TopicDetail', { topicId, entryId: id, quote }),
      agendaItem: () => navigate('MeetingDetail', { meetingId, agendaItemId: id }),
    };
    open[kind]();
  };
}
