import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { useCallback, useMemo, useRef, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { LandmarkFinder, Link, Row } from '../../components';
import { useAppState } from '../../hooks/useApp';
import { useMemberName } from '../../hooks/useMemberName';
import { contentOf } from '../../services/topics/reading';
import type { Item } from '../../stores/slices/records';
import { GUTTER } from '../../theme';
import { TopicResolutions } from '../meetings/TopicResolutions';
import { DayHeading } from './DayHeading';
import { BELOW_TASKS, HEAD, finishedIn, foldedAtFirst, timelineOf } from './detailRows';
import type { DetailRow } from './detailRows';
import { DocumentsCard } from './DocumentsCard';
import { HistoryItem } from './HistoryItem';
import { PinnedHead } from './PinnedHead';
import { QuietLine } from './QuietLine';
import { TaskRow } from './TaskRow';
import { TopicHead } from './TopicHead';
import { useNewIds } from './useNewIds';
import { useOpenAt } from './useOpenAt';
import { useOwnSave } from './useOwnSave';
import { useTopicActions } from './useTopicActions';

export interface TopicBodyProps {
  topic: Item<'topics'>;
  /** The task or history entry to open at, in place of what is new or newest. */
  entryId?: string;
  /** The words to mark in that entry. */
  quote?: string;
}

interface PartProps {
  topic: Item<'topics'>;
  foldedTasks: number;
  onFold(taskIds: string[]): void;
}

const Slot = styled.View<{ $space: number }>`
  padding: ${({ $space }) => $space}px ${GUTTER}px;
`;

function BelowTasks({ topic, foldedTasks: count, onFold }: PartProps): ReactElement {
  const { t } = useTranslation('topics');
  const { addTask } = useTopicActions(topic);
  const finished = finishedIn(useAppState((state) => contentOf(state, topic.id).tasks));
  return (
    <Slot $space={0}>
      <Row $wrap $gap={24}>
        <Link plain label={`+ ${t('task.new')}`} aria-label={t('task.new')} onPress={addTask} />
        {finished.length > 0 && (
          <Link
            plain
            label={count > 0 ? t('task.showDone', { count }) : t('task.hideDone')}
            onPress={() => onFold(count > 0 ? [] : finished)}
          />
        )}
      </Row>
      <TopicResolutions topicId={topic.id} />
    </Slot>
  );
}

function Creation({ topic }: Pick<PartProps, 'topic'>): ReactElement {
  const { t } = useTranslation('topics');
  const name = useMemberName()(topic.createdBy);
  return <QuietLine text={t('history.created', { name })} at={topic.createdAt} />;
}

function drawRow(row: DetailRow, props: PartProps, quote?: string): ReactElement {
  switch (row.type) {
    case 'head':
      return <TopicHead topic={props.topic} />;
    case 'task':
      return <TaskRow task={row.task} isNew={row.isNew} />;
    case 'belowTasks':
      return <BelowTasks {...props} />;
    case 'day':
      return (
        <Slot $space={8}>
          <DayHeading day={row.day} isNew={row.isNew} />
        </Slot>
      );
    default:
      return (
        <Slot $space={4}>
          {row.type === 'entry' && <HistoryItem entry={row.entry} quote={quote} />}
          {row.type === 'documents' && <DocumentsCard entries={row.entries} />}
          {row.type === 'created' && <Creation topic={props.topic} />}
        </Slot>
      );
  }
}

const keyOf = ({ id }: DetailRow): string => id;
const typeOf = (row: DetailRow): string => (row.type === 'entry' ? row.entry.kind : row.type);
const END_SPACE = { paddingBottom: 12 };

function RowList(props: TopicBodyProps & PartProps & { rows: DetailRow[] }): ReactElement {
  const { topic, entryId, quote, rows, foldedTasks, onFold } = props;
  const list = useRef<FlashListRef<DetailRow>>(null);
  const [pinned, setPinned] = useState(false);
  const { toTop, intoRow, ...opening } = useOpenAt(list, rows, entryId);
  const renderItem = useCallback(
    ({ item }: { item: DetailRow }) => {
      const parts = { topic, foldedTasks, onFold };
      return quote && item.id === entryId ? (
        <LandmarkFinder onFound={intoRow}>{drawRow(item, parts, quote)}</LandmarkFinder>
      ) : (
        drawRow(item, parts)
      );
    },
    [topic, foldedTasks, onFold, entryId, quote, intoRow],
  );

  return (
    <>
      <FlashList
        ref={list}
        data={rows}
        keyExtractor={keyOf}
        getItemType={typeOf}
        renderItem={renderItem}
        {...opening}
        contentContainerStyle={END_SPACE}
        onScroll={({ nativeEvent }) => setPinned(nativeEvent.contentOffset.y > GUTTER)}
      />
      {pinned && <PinnedHead topic={topic} onPress={toTop} />}
    </>
  );
}

/** Head, tasks and history in one list. */
export function TopicBody({ topic, entryId, quote }: TopicBodyProps): ReactElement {
  const content = useAppState((state) => contentOf(state, topic.id));
  const { tasks, history } = content;
  const newIds = useNewIds(topic.id);
  const saved = useOwnSave(content);
  const [folded, setFolded] = useState(() =>
    foldedAtFirst(tasks, (id) => id === entryId || newIds.has(id)),
  );
  const timeline = useMemo(() => timelineOf(topic, history, newIds), [topic, history, newIds]);
  const rows = useMemo((): DetailRow[] => {
    const taskRows = tasks
      .filter(({ id, done }) => !(done && folded.includes(id)))
      .map((task): DetailRow => ({ type: 'task', id: task.id, task, isNew: newIds.has(task.id) }));
    return [HEAD, ...taskRows, BELOW_TASKS, ...timeline];
  }, [tasks, folded, timeline, newIds]);

  // The list opens anew at what was saved: scrolling there over unmeasured rows ends beside it.
  return (
    <RowList
      key={saved && `${saved.id} ${saved.updatedAt}`}
      topic={topic}
      rows={rows}
      entryId={saved?.id ?? entryId}
      quote={saved ? undefined : quote}
      foldedTasks={tasks.length - rows.filter(({ type }) => type === 'task').length}
      onFold={setFolded}
    />
  );
}
