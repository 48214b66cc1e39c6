import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { Icon, Row, Text, Touchable } from '../../components';
import { useAppState, useBoard } from '../../hooks/useApp';
import { useToday } from '../../hooks/useToday';
import { isOverdue } from '../../services/topics/due';
import { GUTTER } from '../../theme';
import { Overdue } from './Overdue';

const Frame = styled(Touchable)`
  flex-direction: row;
  align-items: center;
  gap: 8px;
  min-height: 52px;
  padding: 4px ${GUTTER}px;
  border-top-width: 1px;
  border-bottom-width: 1px;
  border-color: ${({ theme }) => theme.line};
  background-color: ${({ theme }) => theme.card};
`;

const Words = styled(Row)`
  flex: 1;
`;

/** Sums up the open tasks above the topic list, and leads to them. */
export function TasksLine(): ReactElement | null {
  const { t } = useTranslation('topics');
  const navigation = useNavigation();
  const today = useToday();
  const { userId } = useBoard().self;
  const tasks = useAppState((state) => state.openTasks);
  // At launch the first rows are drawn before the tasks are read, and must not slide down then.
  const expected = useAppState(
    ({ loaded, topicLines }) => !loaded && topicLines.some(({ openTasks }) => openTasks > 0),
  );
  if (tasks.length === 0 && !expected) {
    return null;
  }
  const overdue = tasks.filter((task) => isOverdue(task, today)).length;
  const mine = tasks.filter(({ assigneeId }) => assigneeId === userId).length;
  return (
    <Frame onPress={() => navigation.navigate('Tasks')}>
      <Icon name="task" size={26} />
      <Words $wrap>
        <Text variant="row">{t('tasks.title')}</Text>
        {tasks.length > 0 && (
          <Text variant="plainRow" tone="second">
            {overdue > 0 && <Overdue>{t('tasks.overdue', { count: overdue })}</Overdue>}
            {overdue > 0 && ' · '}
            {mine > 0
              ? t('tasks.yours', { count: mine })
              : t('tasks.open', { count: tasks.length })}
          </Text>
        )}
      </Words>
      <Text tone="second" aria-hidden>
        ▸
      </Text>
    </Frame>
  );
}
