import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { Chip, Fill, Text, Touchable } from '../../components';
import { GUTTER, STRIPE, type Accent } from '../../theme';
import { TaskCount, useNextStep, useStatusText, type TopicProps } from './headParts';
import { STATUS_ACCENTS } from './status';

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
  const accent = STATUS_ACCENTS[topic.status];
  const nextStep = useNextStep(topic);
  const statusText = useStatusText(topic);
  const chip = (
    <Status>
      <Chip accent={accent} label={t(`shortStatus.${topic.status}`)} />
    </Status>
  );
  return (
    <Bar $accent={accent}>
      <BarButton onPress={onPress}>
        <Text variant="header" tone="blue" role="img" aria-label={t('detail.toTop')}>
          ↑
        </Text>
        <Fill>
          <Text variant="row" numberOfLines={1}>
            {topic.title}
          </Text>
          {nextStep && (
            <Text variant="meta" tone={accent} numberOfLines={1}>
              {statusText}
            </Text>
          )}
          <TaskCount topic={topic} />
        </Fill>
      </BarButton>
      {nextStep ?? chip}
    </Bar>
  );
}
