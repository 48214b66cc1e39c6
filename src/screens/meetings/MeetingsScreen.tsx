import { useNavigation, useScrollToTop } from '@react-navigation/native';
import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { useMemo, useRef, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { EmptyState } from '../../components';
import { useAppState } from '../../hooks/useApp';
import { usePullToRefresh } from '../../hooks/usePullToRefresh';
import { newestFirst, type Meeting } from '../../services/meetings/agenda';
import { TabScreen } from '../tabs/TabScreen';
import { NotLoaded } from '../topics/NotLoaded';
import { MeetingRow } from './MeetingRow';

export function MeetingsScreen(): ReactElement {
  const { t } = useTranslation('meetings');
  const navigation = useNavigation();
  const loaded = useAppState((state) => state.loaded);
  const stored = useAppState((state) => state.records.meetings);
  const meetings = useMemo(() => newestFirst(stored), [stored]);
  const pull = usePullToRefresh();
  const list = useRef<FlashListRef<Meeting>>(null);
  useScrollToTop(list);
  const add = { label: t('add'), onPress: () => navigation.navigate('EditMeeting', {}) };
  const empty = loaded ? (
    <EmptyState icon="meeting" text={t('empty')} action={add} />
  ) : (
    <NotLoaded />
  );

  return (
    <TabScreen title={t('title')} add={add}>
      {meetings.length === 0 ? (
        empty
      ) : (
        <FlashList
          ref={list}
          data={meetings}
          keyExtractor={({ id }) => id}
          maintainVisibleContentPosition={{ disabled: true }}
          renderItem={({ item }) => <MeetingRow meeting={item} />}
          {...pull}
        />
      )}
    </TabScreen>
  );
}
