import { useNavigation } from '@react-navigation/native';
import { useMemo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Separator, Stack } from '../../components';
import { useAppState } from '../../hooks/useApp';
import { formatDate } from '../../i18n/format';
import { itemsLinkedTo } from '../../services/meetings/agenda';
import { AgendaCard } from './AgendaCard';

/** The agenda items that link to a topic, newest meeting first. */
export function TopicResolutions({ topicId }: { topicId: string }): ReactElement | null {
  const { t } = useTranslation('meetings');
  const navigation = useNavigation();
  const meetings = useAppState((state) => state.records.meetings);
  const agendaItems = useAppState((state) => state.records.agendaItems);
  const linked = useMemo(
    () => itemsLinkedTo({ meetings, agendaItems }, topicId),
    [meetings, agendaItems, topicId],
  );

  return linked.length === 0 ? null : (
    <Stack $gap={8}>
      <Separator label={t('resolutions')} />
      {linked.map(({ meeting, item, number }) => (
        <AgendaCard
          key={item.id}
          item={item}
          place={`${formatDate(meeting.date, 'date')} · ${meeting.circular ? t('circular.short') : t('item.number', { number })}`}
          textLines={3}
          onPress={() =>
            navigation.navigate('MeetingDetail', { meetingId: meeting.id, agendaItemId: item.id })
          }
        />
      ))}
    </Stack>
  );
}
