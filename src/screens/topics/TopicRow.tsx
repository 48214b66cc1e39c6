import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import styled from 'styled-components/native';
import { Chip, CountPill, Icon, NewDot, Row, Text, Touchable } from '../../components';
import { useAppState } from '../../hooks/useApp';
import { useLargeText } from '../../hooks/useLargeText';
import { useToday } from '../../hooks/useToday';
import { formatRecent } from '../../i18n/format';
import { hasNews } from '../../services/topics/reading';
import type { TopicLine } from '../../stores/slices/topics';
import { GUTTER, STRIPE, type Accent } from '../../theme';
import { PendingMark } from './RowState';
import { STATUS_ACCENTS } from './status';
import { StatusChip } from './StatusChip';

interface TopicRowProps {
  line: TopicLine;
  onPress(topicId: string): unknown;
}

const Frame = styled(Touchable)<{ $accent: Accent; $stacked: boolean }>`
  flex-direction: ${({ $stacked }) => ($stacked ? 'column' : 'row')};
  justify-content: space-between;
  gap: 6px;
  min-height: 52px;
  padding: 8px ${GUTTER}px 8px ${GUTTER - STRIPE}px;
  border-left-width: ${STRIPE}px;
  border-left-color: ${({ theme, $accent }) => theme.stripe[$accent]};
  border-bottom-width: 1px;
  border-bottom-color: ${({ theme }) => theme.line};
`;

const Name = styled(Row)`
  flex-shrink: 1;
  column-gap: 4px;
`;

const When = styled.View`
  flex-grow: 1;
  min-width: 48px;
  align-items: flex-end;
`;

export const TopicRow = memo(function Line({ line, onPress }: TopicRowProps): ReactElement {
  const { t } = useTranslation('topics');
  const { id, title, status, openTasks, firstDue, pending, mailFailed } = line;
  const today = useToday();
  const overdue = !!firstDue && firstDue < today;
  const isNew = useAppState((state) => hasNews(state, id));
  const replied = useAppState((state) => state.repliesByTopic.has(id));
  const tasks = t('openTasks', { count: openTasks });
  const accent = STATUS_ACCENTS[status];

  return (
    <Frame $accent={accent} $stacked={useLargeText()} onPress={() => onPress(id)}>
      <Name>
        {isNew && <NewDot />}
        {mailFailed && (
          <View role="img" aria-label={t('mailFailed')}>
            <Icon name="warning" size={22} />
          </View>
        )}
        <Text
          variant={isNew ? 'row' : 'plainRow'}
          tone={mailFailed ? 'red' : 'main'}
          numberOfLines={1}
        >
          {title}
        </Text>
      </Name>
      <Row $gap={4}>
        {replied ? <Chip accent="purple" label={t('replied')} /> : <StatusChip {...line} />}
        {openTasks > 0 && (
          <View role="img" aria-label={overdue ? t('withOverdue', { tasks }) : tasks}>
            <CountPill count={openTasks} urgent={overdue} />
          </View>
        )}
        <When>
          {pending ? (
            <PendingMark />
          ) : (
            <Text variant="date" tone="third">
              {formatRecent(line.lastActivity)}
            </Text>
          )}
        </When>
      </Row>
    </Frame>
  );
});
