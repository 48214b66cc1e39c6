import { useNavigation } from '@react-navigation/native';
import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { NewDot, Text } from '../../components';
import { useBoard } from '../../hooks/useApp';
import { useMemberName } from '../../hooks/useMemberName';
import { useToday } from '../../hooks/useToday';
import { formatShortDay } from '../../i18n/format';
import { isOverdue } from '../../services/topics/due';
import { assigneeOf } from '../../services/topics/reading';
import type { Item } from '../../stores/slices/records';
import { Overdue } from './Overdue';
import { TaskFrame } from './TaskFrame';

interface TaskRowProps {
  task: Item<'tasks'>;
  isNew: boolean;
}

/** A task within its topic. */
export const TaskRow = memo(function Task({ task, isNew }: TaskRowProps): ReactElement {
  const { t } = useTranslation('topics');
  const navigation = useNavigation();
  const nameOf = useMemberName();
  const assignee = assigneeOf(task, useBoard());
  const overdue = isOverdue(task, useToday());
  const { id: taskId, topicId, dueDate } = task;
  const due = dueDate && t(overdue ? 'task.overdue' : 'task.due', { day: formatShortDay(dueDate) });
  return (
    <TaskFrame
      task={task}
      trailing={isNew && <NewDot />}
      onPress={() => navigation.navigate('EditTask', { topicId, taskId })}
    >
      {!!(assignee || dueDate) && (
        <Text variant="meta" tone="second">
          {assignee && nameOf(assignee)}
          {assignee && dueDate && ' · '}
          {overdue ? <Overdue>{due}</Overdue> : due}
        </Text>
      )}
    </TaskFrame>
  );
});
