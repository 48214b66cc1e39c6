import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { Card, Fill, Row, Text, Touchable } from '../../components';
import { useAppState } from '../../hooks/useApp';
import { useToday } from '../../hooks/useToday';
import { daysSince } from '../../i18n/format';
import { GUTTER, TARGET } from '../../theme';
import { TaskCount, useNextStep, useWaitingSince, type TopicProps } from './headParts';
import { PendingMark, RowState } from './RowState';
import { STATUS_ACCENTS } from './status';
import { useTopicActions } from './useTopicActions';

const Head = styled.View`
  gap: 8px;
  padding: 12px ${GUTTER}px 0;
`;

const StatusBar = styled(Card)`
  flex-direction: row;
  flex-wrap: wrap;
  padding: 0;
`;

const StatusButton = styled(Touchable)`
  flex-grow: 1;
  max-width: 100%;
  min-height: ${TARGET}px;
  padding: 4px 0 4px 12px;
  justify-content: center;
`;

export const TopicHead = memo(function Title({ topic }: TopicProps): ReactElement {
  const { t } = useTranslation('topics');
  const { chooseStatus } = useTopicActions(topic);
  const online = useAppState((state) => state.online);
  const since = useWaitingSince(topic);
  useToday();
  const count = since === null ? 0 : daysSince(since);
  const status = count > 0 ? t('detail.waiting', { count }) : t(`status.${topic.status}`);
  const nextStep = useNextStep(topic);
  return (
    <Head>
      <Row>
        <Fill>
          <Text variant="title" role="heading" maxFontSizeMultiplier={1.3} selectable>
            {topic.title}
          </Text>
        </Fill>
        {topic.pending && online && <PendingMark />}
      </Row>
      <RowState pending={topic.pending && !online} unverifiable={topic.unverifiable} />
      <StatusBar $accent={STATUS_ACCENTS[topic.status]} $tinted $gap={0}>
        <StatusButton aria-label={t('detail.statusButton', { status })} onPress={chooseStatus}>
          <Text>{`${status} ▾`}</Text>
        </StatusButton>
        {nextStep}
      </StatusBar>
      <TaskCount topic={topic} />
    </Head>
  );
});
