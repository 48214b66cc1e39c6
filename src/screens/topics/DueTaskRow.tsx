import { useNavigation } from '@react-navigation/native';
import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { Row, Text } from '../../components';
import { useAppState, useBoard } from '../../hooks/useApp';
import { useLargeText } from '../../hooks/useLargeText';
import { useMemberName } from '../../hooks/useMemberName';
import { useToday } from '../../hooks/useToday';
import { formatShortDay } from '../../i18n/format';
import { isOverdue } from '../../services/topics/due';
import { assigneeOf } from '../../services/topics/reading';
import type { Item } from '../../stores/slices/records';
import { TaskFrame } from './TaskFrame';

// A long title gives way before the name does.
const Assignee = styled.View`
  max-width: 60%;
`;

/** A task among those of all topics. It leads to its own. */
export const DueTaskRow = memo(function Task({ task }: { task: Item<'tasks'> }): ReactElement {
  const { t } = useTranslation('topics');
  const navigation = useNavigation();
  const nameOf = useMemberName();
  const board = useBoard();
  const today = useToday();
  const stacked = useLargeText();
  const { id: entryId, topicId, dueDate } = task;
  const title = useAppState(({ records }) => records.topics.get(topicId)?.title);
  const assignee = assigneeOf(task, board);
  const due = dueDate && (
    <Text variant="date" tone={isOverdue(task, today) ? 'red' : 'third'}>
      {dueDate < today
        ? t('tasks.since', { day: formatShortDay(dueDate) })
        : formatShortDay(dueDate)}
    </Text>
  );
  return (
    <TaskFrame
      task={task}
      trailing={!stacked && due}
      onPress={() => navigation.navigate('TopicDetail', { topicId, entryId })}
    >
      <Row $gap={4}>
        <Text variant="meta" tone="second" numberOfLines={1}>
          {title}
        </Text>
        {assignee && (
          <Assignee>
            <Text variant="meta" tone="second" numberOfLines={1}>
              {`· ${assignee === board.self.userId ? t('tasks.you') : nameOf(assignee)}`}
            </Text>
          </Assignee>
        )}
      </Row>
      {stacked && due}
    </TaskFrame>
  );
});
