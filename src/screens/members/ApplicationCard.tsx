import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { Card, Fill, Notice, Row, Stack, Text, TouchableCard } from '../../components';
import { useBoard } from '../../hooks/useApp';
import { useMemberName } from '../../hooks/useMemberName';
import { formatDate } from '../../i18n/format';
import { isSameUnit } from '../../services/membership/units';
import { Decision } from './Decision';
import type { ShownApplication } from './useShownApplications';

const Frame = styled(Card)`
  gap: 12px;
  padding: 16px;
`;

const ClosedFrame = styled(TouchableCard)`
  padding: 16px;
`;

export function ApplicationCard({
  application,
  waiting,
  expanded,
  onExpand,
}: ShownApplication): ReactElement {
  const { t } = useTranslation('board');
  const { members } = useBoard();
  const nameOf = useMemberName();
  const { request, requestHash, forDevice, removal, email, requestedAt } = application;
  // A new phone goes by the name in the roster: its request could claim any other.
  const name = request ? (forDevice ? nameOf(request.userId) : request.displayName) : email;
  const confirmed = members.some((member) => member.requestHash === requestHash);
  const [neighbour] = useState(() =>
    members.find(
      ({ person, left }) =>
        request && !forDevice && person && !left && isSameUnit(person.unitLabel, request.unitLabel),
    ),
  );
  const accent = confirmed ? 'green' : !waiting ? 'grey' : request ? 'purple' : 'red';
  const unit = request?.unitLabel ?? t('request.unverifiable');
  const who = forDevice ? t('request.newPhone', { name }) : name;

  if (!expanded) {
    return (
      <ClosedFrame $accent={accent} aria-expanded={false} disabled={!waiting} onPress={onExpand}>
        <Row>
          <Fill>
            <Text variant="title">{unit}</Text>
            <Text variant="strong">{who}</Text>
            <Text variant="meta" tone={waiting ? 'blue' : 'second'}>
              {t(waiting ? 'request.review' : confirmed ? 'request.confirmed' : 'request.gone')}
            </Text>
          </Fill>
          <Text tone="second" aria-hidden>
            {waiting ? '▸' : '\u2002'}
          </Text>
        </Row>
      </ClosedFrame>
    );
  }
  return (
    <Frame $accent={accent}>
      <Stack>
        <Text variant="title" role="heading">
          {unit}
        </Text>
        {request && <Text variant="strong">{who}</Text>}
        <Text variant="meta" tone="second">
          {t('request.verified', { email })}
        </Text>
        <Text variant="date" tone="third">
          {formatDate(requestedAt, 'dateTime')}
        </Text>
      </Stack>
      {!request && <Text>{t('request.unverifiableText')}</Text>}
      {removal && (
        <Notice
          accent="red"
          text={t('request.wasRemoved', {
            name: removal.name,
            date: formatDate(removal.at, 'date'),
          })}
        />
      )}
      {neighbour && (
        <Notice accent="yellow" text={t('request.unitTaken', { name: nameOf(neighbour.userId) })} />
      )}
      <Decision application={application} name={name} waiting={waiting} confirmed={confirmed} />
    </Frame>
  );
}
