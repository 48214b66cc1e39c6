import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { Row, Separator, Text } from '../../components';
import { useToday } from '../../hooks/useToday';
import { formatDayHeading } from '../../i18n/format';

const Rule = styled.View`
  flex: 1;
  min-width: 24px;
  height: 1px;
  background-color: ${({ theme }) => theme.text.blue};
`;

/** Stands before a day's entries, and with `isNew` before those that this member has not seen. */
export function DayHeading({ day, isNew }: { day: string; isNew?: boolean }): ReactElement {
  const { t } = useTranslation();
  useToday();
  const label = formatDayHeading(day);
  return isNew ? (
    <Row>
      <Rule />
      <Text variant="date" tone="blue" role="heading" centered>
        {`${t('new')} · ${label}`}
      </Text>
      <Rule />
    </Row>
  ) : (
    <Separator label={label} />
  );
}
