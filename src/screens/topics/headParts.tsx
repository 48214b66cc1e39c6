import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { Text, Touchable } from '../../components';
import { useAppState } from '../../hooks/useApp';
import { useToday } from '../../hooks/useToday';
import { isOverdue } from '../../services/topics/due';
import {
  contentOf,
  openTasksIn,
  unansweredMailId,
  waitingSince,
} from '../../services/topics/reading';
import type { Item } from '../../stores/slices/records';
import { TARGET } from '../../theme';
import { Overdue } from './Overdue';

export interface TopicProps {
  topic: Item<'topics'>;
}

export const useWaitingSince = (topic: Item<'topics'>): number | null =>
  useAppState((state) => waitingSince(topic, contentOf(state, topic.id)));

/** With `brief`, it names only the overdue tasks if there are any. */
export function TaskCount({ topic, brief }: TopicProps & { brief?: boolean }): ReactElement | null {
  const { t } = useTranslation('topics');
  const today = useToday();
  const content = useAppState((state) => contentOf(state, topic.id));
  const open = openTasksIn(content);
  const count = open.length;
  const overdue = open.filter((task) => isOverdue(task, today)).length;
  const warning = overdue > 0 && t('tasks.overdue', { count: overdue });
  if (brief ? count === 0 : content.tasks.length === 0) {
    return null;
  }
  return brief ? (
    <Text variant="meta" tone={warning ? 'red' : 'second'}>
      {warning || t('tasks.count', { count })}
    </Text>
  ) : (
    <Text variant="meta" tone="second">
      {count > 0 ? t('openTasks', { count }) : t('noOpenTasks')}
      {warning && <Overdue> ({warning})</Overdue>}
    </Text>
  );
}

const StepButton = styled(Touchable)`
  min-height: ${TARGET}px;
  padding: 0 12px;
  justify-content: center;
`;

const Step = ({ label, onPress }: { label: string; onPress(): void }): ReactElement => (
  <StepButton onPress={onPress}>
    <Text variant="strong" tone="blue" maxFontSizeMultiplier={1.3}>
      {label}
    </Text>
  </StepButton>
);

/** A link to the reply that lies in the Inbox, or else to a reminder of the mail that has none. */
export function useNextStep(topic: Item<'topics'>): ReactElement | null {
  const { t } = useTranslation('topics');
  const { navigate } = useNavigation();
  const topicId = topic.id;
  const mailId = useAppState((state) => state.repliesByTopic.get(topicId)?.id);
  const remindOfMailId = useAppState((state) =>
    unansweredMailId(topic, contentOf(state, topicId), state.records, state.board?.managementEmail),
  );
  if (mailId) {
    return <Step label={t('replied')} onPress={() => navigate('MailDetail', { mailId })} />;
  }
  const remind = (): void => navigate('Compose', { topicId, remindOfMailId });
  return remindOfMailId ? <Step label={t('detail.remind')} onPress={remind} /> : null;
}
