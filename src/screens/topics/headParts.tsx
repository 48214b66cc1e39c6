import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { Text, Touchable } from '../../components';
import { useAppState } from '../../hooks/useApp';
import { useToday } from '../../hooks/useToday';
import { daysSince } from '../../i18n/format';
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

/** The status in words. A waiting topic says for how long. */
export function useStatusText(topic: Item<'topics'>): string {
  const { t } = useTranslation('topics');
  const since = useAppState((state) => waitingSince(topic, contentOf(state, topic.id)));
  useToday();
  const count = since === null ? 0 : daysSince(since);
  return count > 0 ? t('detail.waiting', { count }) : t(`status.${topic.status}`);
}

export function TaskCount({ topic }: TopicProps): ReactElement | null {
  const { t } = useTranslation('topics');
  const today = useToday();
  const content = useAppState((state) => contentOf(state, topic.id));
  const open = openTasksIn(content);
  const overdue = open.filter((task) => isOverdue(task, today)).length;
  return content.tasks.length === 0 ? null : (
    <Text variant="meta" tone="second">
      {open.length > 0 ? t('openTasks', { count: open.length }) : t('noOpenTasks')}
      {overdue > 0 && <Overdue> ({t('tasks.overdue', { count: overdue })})</Overdue>}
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
