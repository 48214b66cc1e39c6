import { useEffect, useRef, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { ScrollView, View } from 'react-native';
import { Button, EmptyState, Link, Row, Screen, Separator, Stack, Text } from '../../components';
import { useAppState } from '../../hooks/useApp';
import { formatDate } from '../../i18n/format';
import type { ScreenProps } from '../../navigation/types';
import { meetingKind } from '../../services/meetings/agenda';
import { GUTTER } from '../../theme';
import { RowState } from '../topics/RowState';
import { AgendaCard } from './AgendaCard';
import { AgendaLinks } from './AgendaLinks';
import { ContestHint } from './ContestHint';
import { MeetingFiles } from './MeetingFiles';
import { useAgenda } from './useAgenda';

const CONTENT = { padding: GUTTER, gap: 8 };
/** How much stays in view above the item that the screen opens at. */
const LEAD_IN = 140;

export function MeetingDetailScreen({
  navigation,
  route,
}: ScreenProps<'MeetingDetail'>): ReactElement {
  const { t } = useTranslation(['meetings', 'common']);
  const { meetingId, agendaItemId } = route.params;
  const meeting = useAppState((state) => state.records.meetings.get(meetingId));
  const agenda = useAgenda(meetingId);
  const scroller = useRef<ScrollView>(null);
  const [tops, setTops] = useState<Record<string, number>>({});
  const wantedTop = tops[agendaItemId ?? ''];

  useEffect(() => {
    if (wantedTop) {
      scroller.current?.scrollTo({ y: Math.max(0, wantedTop - LEAD_IN), animated: false });
      navigation.setParams({ agendaItemId: undefined });
    }
  }, [wantedTop, navigation]);

  if (!meeting) {
    return (
      <Screen title={t('meeting.title')} layout="fixed">
        <EmptyState icon="bin" text={t('meeting.gone')} />
      </Screen>
    );
  }

  const kind = meetingKind(meeting);
  const editItem = (itemId?: string): void =>
    navigation.navigate('EditAgendaItem', { meetingId, itemId });

  return (
    <Screen
      title={t(`${kind}.title`)}
      layout="fixed"
      actions={
        <Link
          plain
          label={t('common:edit')}
          onPress={() => navigation.navigate('EditMeeting', { meetingId })}
        />
      }
      footer={
        <Button
          kind="secondary"
          label={t(meeting.circular ? 'circular.add' : 'item.add')}
          onPress={() => editItem()}
        />
      }
    >
      <ScrollView ref={scroller} contentContainerStyle={CONTENT}>
        <Stack>
          <Text variant="title" role="heading">
            {formatDate(meeting.date, 'long')}
          </Text>
          {!!meeting.location && <Text tone="second">{meeting.location}</Text>}
          <RowState pending={meeting.pending} unverifiable={meeting.unverifiable} />
        </Stack>
        <MeetingFiles meeting={meeting} />
        <ContestHint day={meeting.date} />
        <Separator label={t(`${kind}.agenda`)} />
        {agenda.length === 0 && (
          <Text tone="second" centered>
            {t(`${kind}.noItems`)}
          </Text>
        )}
        {agenda.map((item, index) => (
          <View
            key={item.id}
            onLayout={({ nativeEvent: { layout } }) =>
              setTops((known) => ({ ...known, [item.id]: layout.y }))
            }
          >
            <AgendaCard
              item={item}
              place={t(meeting.circular ? 'circular.number' : 'item.number', { number: index + 1 })}
              onPress={() => editItem(item.id)}
            >
              <AgendaLinks item={item} />
            </AgendaCard>
          </View>
        ))}
        {agenda.length > 1 && (
          <Row $centered>
            <Link
              label={t('order.change')}
              onPress={() => navigation.navigate('AgendaOrder', { meetingId })}
            />
          </Row>
        )}
      </ScrollView>
    </Screen>
  );
}
