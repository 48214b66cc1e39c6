import { useNavigation } from '@react-navigation/native';
import { useMemo, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { EmptyState, FilterPills, Inset, SearchField } from '../../components';
import { useAppState, useBoard, useCaseFile } from '../../hooks/useApp';
import { linesUnder, type TopicFilter } from '../../services/topics/lines';
import { hasNewsUnder } from '../../services/topics/reading';
import { SearchResults } from '../ask/SearchResults';
import { BoardAddress } from '../mail/BoardAddress';
import { TabScreen } from '../tabs/TabScreen';
import { NotLoaded } from './NotLoaded';
import { TasksLine } from './TasksLine';
import { TopicList } from './TopicList';

const STATUSES = ['waiting_management', 'done', 'open', 'in_progress', 'archived'] as const;

const SearchBox = styled(Inset)`
  padding-bottom: 0;
`;

interface FilterProps {
  filter: TopicFilter;
  onFilter(filter: TopicFilter): void;
}

/** News in a finished topic does not show under "current", so its filter has the dot. */
function Filters({ filter, onFilter }: FilterProps): ReactElement {
  const { t } = useTranslation('topics');
  const news: Partial<Record<TopicFilter, boolean>> = {
    done: useAppState((state) => hasNewsUnder(state, 'done')),
    archived: useAppState((state) => hasNewsUnder(state, 'archived')),
  };
  const options = [
    { value: 'current' as const, label: t('current') },
    ...STATUSES.map((value) => ({ value, label: t(`shortStatus.${value}`), isNew: news[value] })),
  ];
  return (
    <FilterPills<TopicFilter>
      label={t('filter')}
      options={options}
      shown={3}
      value={filter}
      onChange={onFilter}
    />
  );
}

function Filtered({ filter, onFilter }: FilterProps): ReactElement {
  const { t } = useTranslation('topics');
  const navigation = useNavigation();
  const loaded = useAppState((state) => state.loaded);
  const all = useAppState((state) => state.topicLines);
  const lines = useMemo(() => linesUnder(all, filter), [all, filter]);

  if (lines.length > 0) {
    return <TopicList key={filter} lines={lines} />;
  }
  if (!loaded) {
    return <NotLoaded />;
  }
  if (all.length === 0) {
    const add = { label: t('add'), onPress: () => navigation.navigate('NewTopic') };
    return (
      <EmptyState icon="topics" text={t('empty')} action={add}>
        <BoardAddress />
      </EmptyState>
    );
  }
  const finished = all.some(({ status }) => status === 'done') ? 'done' : 'archived';
  const [text, label, other] =
    filter === 'current'
      ? ([t('allFinished'), t(finished === 'done' ? 'showDone' : 'showArchive'), finished] as const)
      : ([t('emptyFilter'), t('showCurrent'), 'current'] as const);
  return (
    <EmptyState icon="topics" text={text} action={{ label, onPress: () => onFilter(other) }} />
  );
}

export function TopicsScreen(): ReactElement {
  const { t } = useTranslation('topics');
  const navigation = useNavigation();
  const { search } = useCaseFile();
  const loaded = useAppState((state) => state.loaded);
  const hasTopics = useAppState((state) => state.topicLines.length > 0);
  const hasRecords = useAppState(({ records }) => Object.values(records).some(({ size }) => size));
  const [query, setQuery] = useState('');
  const [filter, setFilter] = useState<TopicFilter>('current');
  const searching = query.trim() !== '';
  const add = (): void => {
    // The new topic has to be in sight on coming back.
    setQuery('');
    setFilter('current');
    navigation.navigate('NewTopic');
  };

  return (
    <TabScreen title={useBoard().name} add={{ label: t('add'), onPress: add }}>
      {(hasTopics || hasRecords || searching) && (
        <SearchBox>
          <SearchField
            label={t('search')}
            clearLabel={t('clearSearch')}
            value={query}
            onFocus={() => search.warmUp()}
            onChangeText={setQuery}
          />
        </SearchBox>
      )}
      {hasTopics && !searching && <Filters filter={filter} onFilter={setFilter} />}
      {!searching && <TasksLine />}
      {searching && (loaded ? <SearchResults query={query} /> : <NotLoaded />)}
      {!searching && <Filtered filter={filter} onFilter={setFilter} />}
    </TabScreen>
  );
}
