import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { Fill, Row, Text, Touchable } from '../../components';
import { GUTTER, STRIPE, type Accent } from '../../theme';
import { TaskCount, useNextStep, useWaitingSince, type TopicProps } from './headParts';
import { STATUS_ACCENTS } from './status';
import { StatusChip } from './StatusChip';

export const PINNED_HEIGHT = 56;

const Bar = styled.View<{ $accent: Accent }>`
  position: absolute;
  top: 0;
  left: 0;
  right: 0;
  flex-direction: row;
  align-items: center;
  padding-right: 4px;
  border-left-width: ${STRIPE}px;
  border-left-color: ${({ theme, $accent }) => theme.stripe[$accent]};
  border-bottom-width: 1px;
  border-bottom-color: ${({ theme }) => theme.firmLine};
  background-color: ${({ theme }) => theme.card};
`;

const BarButton = styled(Touchable)`
  flex: 1;
  flex-direction: row;
  align-items: center;
  gap: 8px;
  min-height: ${PINNED_HEIGHT - 1}px;
  padding: 6px 0 6px ${GUTTER - STRIPE}px;
`;

const Status = styled.View`
  padding: 0 12px 0 8px;
`;

/** Stands in for the head once that has scrolled away, and leads back to it and the tasks. */
export function PinnedHead({ topic, onPress }: TopicProps & { onPress(): void }): ReactElement {
  const { t } = useTranslation('topics');
  const nextStep = useNextStep(topic);
  const chip = <StatusChip status={topic.status} waitingSince={useWaitingSince(topic)} />;
  return (
    <Bar $accent={STATUS_ACCENTS[topic.status]}>
      <BarButton onPress={onPress}>
        <Text variant="header" tone="blue" role="img" aria-label={t('detail.toTop')}>
          ↑
        </Text>
        <Fill>
          <Text variant="row" numberOfLines={1}>
            {topic.title}
          </Text>
          <Row $wrap>
            {nextStep && chip}
            <TaskCount topic={topic} brief={!!nextStep} />
          </Row>
        </Fill>
      </BarButton>
      {nextStep ?? <Status>{chip}</Status>}
    </Bar>
  );
}
