import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Chip, Row, Text } from '../../components';
import { useAppState } from '../../hooks/useApp';
import { useToday } from '../../hooks/useToday';
import { formatShortDay } from '../../i18n/format';
import type { Source } from '../../services/search/sources';
import { isOverdue } from '../../services/topics/due';
import type { Item } from '../../stores/slices/records';

function TaskState({ task }: { task: Item<'tasks'> }): ReactElement {
  const { t } = useTranslation('topics');
  const overdue = isOverdue(task, useToday());
  return (
    <>
      <Chip
        accent={task.done ? 'green' : 'blue'}
        label={t(task.done ? 'shortStatus.done' : 'shortStatus.open')}
      />
      {!!task.dueDate && (
        <Text variant="meta" tone={overdue ? 'red' : 'second'}>
          {t(overdue ? 'task.overdue' : 'task.due', { day: formatShortDay(task.dueDate) })}
        </Text>
      )}
    </>
  );
}

/** A task's topic, state and due date, and for any hit that its topic is archived. */
export function HitFacts({ source: { kind, id } }: { source: Source }): ReactElement | null {
  const { t } = useTranslation(['ask', 'topics']);
  const task = useAppState(({ records }) => records.tasks.get(id));
  const topic = useAppState(({ records, filings }) => {
    const { historyEntries, outboundMails, topics } = records;
    const within = task ?? historyEntries.get(id) ?? outboundMails.get(id) ?? filings.get(id);
    return topics.get(within?.topicId ?? id);
  });
  const archived = topic?.status === 'archived';
  if (!topic || !(task || archived)) {
    return null;
  }
  return (
    <>
      {task && (
        <Text variant="meta" tone="second" numberOfLines={2}>
          {t('name.topic', { name: topic.title })}
        </Text>
      )}
      <Row $wrap>
        {task && <TaskState task={task} />}
        {archived && (
          <Chip
            accent="grey"
            label={t(kind === 'topic' ? 'topics:shortStatus.archived' : 'search.archived')}
          />
        )}
      </Row>
    </>
  );
}
