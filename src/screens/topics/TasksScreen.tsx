import { FlashList } from '@shopify/flash-list';
import { useMemo, useRef, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { EmptyState, FilterPills, Screen, Separator } from '../../components';
import { useAppState, useBoard } from '../../hooks/useApp';
import { usePullToRefresh } from '../../hooks/usePullToRefresh';
import { useToday } from '../../hooks/useToday';
import { SOON_DAYS, byDueDate, withDueGroups, type DueGroup } from '../../services/topics/due';
import type { Item } from '../../stores/slices/records';
import { GUTTER } from '../../theme';
import { DueTaskRow } from './DueTaskRow';
import { NotLoaded } from './NotLoaded';
import { SyncBanners } from './SyncBanners';

type Line = Item<'tasks'> | DueGroup;

const FILTERS = ['all', 'mine'] as const;
type Filter = (typeof FILTERS)[number];

const Heading = styled.View`
  padding: 10px ${GUTTER}px 6px;
`;

function GroupHeading({ group }: { group: DueGroup }): ReactElement {
  const { t } = useTranslation('topics');
  return (
    <Heading>
      <Separator label={t(`tasks.group.${group}`, { days: SOON_DAYS })} />
    </Heading>
  );
}

const keyOf = (line: Line): string => (typeof line === 'string' ? line : line.id);
const typeOf = (line: Line): string => typeof line;
const renderLine = ({ item }: { item: Line }): ReactElement =>
  typeof item === 'string' ? <GroupHeading group={item} /> : <DueTaskRow task={item} />;
// A task that turns up at the top has to show there.
const UNANCHORED = { disabled: true };

/** The open tasks. One that is ticked during this visit keeps its place, so a slip can be undone. */
function useListedTasks(): readonly Item<'tasks'>[] {
  const open = useAppState((state) => state.openTasks);
  const stored = useAppState(({ records }) => records.tasks);
  const listed = useRef(new Set<string>()).current;
  return useMemo(() => {
    open.forEach(({ id }) => listed.add(id));
    const ticked = [...listed].flatMap((id) => stored.get(id) ?? []).filter(({ done }) => done);
    return [...open, ...ticked].sort(byDueDate);
  }, [open, stored, listed]);
}

export function TasksScreen(): ReactElement {
  const { t } = useTranslation('topics');
  const { userId } = useBoard().self;
  const today = useToday();
  const pullToRefresh = usePullToRefresh();
  const loaded = useAppState((state) => state.loaded);
  const tasks = useListedTasks();
  const [filter, setFilter] = useState<Filter>('all');
  const lines = useMemo(() => {
    const shown = tasks.filter(({ assigneeId }) => filter === 'all' || assigneeId === userId);
    return withDueGroups(shown, today);
  }, [tasks, filter, userId, today]);

  return (
    <Screen title={t('tasks.title')} layout="fixed" banner={<SyncBanners />}>
      <FilterPills<Filter>
        label={t('tasks.filter')}
        options={FILTERS.map((value) => ({ value, label: t(`tasks.${value}`) }))}
        value={filter}
        onChange={setFilter}
      />
      {!loaded && <NotLoaded />}
      {loaded && lines.length === 0 && <EmptyState icon="task" text={t(`tasks.empty.${filter}`)} />}
      {loaded && lines.length > 0 && (
        <FlashList
          key={filter}
          data={lines}
          keyExtractor={keyOf}
          getItemType={typeOf}
          renderItem={renderLine}
          maintainVisibleContentPosition={UNANCHORED}
          {...pullToRefresh}
        />
      )}
    </Screen>
  );
}
