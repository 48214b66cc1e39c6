import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { Chip, Fill, Row, Text, Touchable } from '../../components';
import { useToday } from '../../hooks/useToday';
import { daysSince, formatDate } from '../../i18n/format';
import type { Meeting } from '../../services/meetings/agenda';
import { GUTTER, STRIPE, type Accent } from '../../theme';
import { RowState } from '../topics/RowState';
import { useAgenda } from './useAgenda';

const Frame = styled(Touchable)<{ $accent: Accent }>`
  gap: 2px;
  padding: 12px ${GUTTER}px 12px ${GUTTER - STRIPE}px;
  border-left-width: ${STRIPE}px;
  border-left-color: ${({ theme, $accent }) => theme.stripe[$accent]};
  border-bottom-width: 1px;
  border-bottom-color: ${({ theme }) => theme.line};
`;

export function MeetingRow({ meeting }: { meeting: Meeting }): ReactElement {
  const { t } = useTranslation(['meetings', 'common']);
  const navigation = useNavigation();
  const agenda = useAgenda(meeting.id);
  useToday();
  const age = daysSince(meeting.date);
  const place = [meeting.circular && t('circular.title'), meeting.location]
    .filter(Boolean)
    .join(' · ');
  const tally = (['adopted', 'rejected', 'postponed'] as const).flatMap((outcome) => {
    const count = agenda.filter((item) => item.outcome === outcome).length;
    return count > 0 ? t(`tally.${outcome}`, { count }) : [];
  });

  return (
    <Frame
      $accent={age > 0 ? 'grey' : 'blue'}
      onPress={() => navigation.navigate('MeetingDetail', { meetingId: meeting.id })}
    >
      <Row>
        <Fill>
          <Text variant="row">{formatDate(meeting.date, 'long')}</Text>
        </Fill>
        {age <= 0 && <Chip accent="blue" label={t(age === 0 ? 'common:today' : 'planned')} />}
      </Row>
      {!!place && <Text numberOfLines={2}>{place}</Text>}
      <Text variant="meta" tone="second">
        {agenda.length === 0
          ? t(meeting.circular ? 'circular.noAgenda' : 'noAgenda')
          : [t('items', { count: agenda.length }), ...tally].join(' · ')}
      </Text>
      <RowState
        pending={[meeting, ...agenda].some((row) => row.pending)}
        unverifiable={[meeting, ...agenda].some((row) => row.unverifiable)}
      />
    </Frame>
  );
}
