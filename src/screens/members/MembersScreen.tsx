import { Fragment, useEffect, useState, type ReactElement, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { Inset, Screen, Separator, Text, useFeedback } from '../../components';
import { useBoard } from '../../hooks/useApp';
import { BoardBanners } from '../tabs/BoardBanners';
import { ApplicationCard } from './ApplicationCard';
import { MemberRow } from './MemberRow';
import { useMemberActions } from './useMemberActions';
import { useShownApplications } from './useShownApplications';

interface Line {
  key: string;
  heading: string;
  content: ReactNode;
}

const UnderHeading = styled(Inset)`
  padding-top: 0;
`;

/** What comes while the screen is open, a request or its new member, goes to the end and moves nothing. */
function useOrderOfArrival(lines: Line[]): Line[] {
  const [keys, setKeys] = useState(lines.map(({ key }) => key));
  const fresh = lines.flatMap(({ key }) => (keys.includes(key) ? [] : key));
  if (fresh.length > 0) {
    setKeys([...keys, ...fresh]);
  }
  return keys.flatMap((key) => lines.find((line) => line.key === key) ?? []);
}

function Heading({ label }: { label: string }): ReactElement {
  return (
    <Inset>
      <Separator label={label} />
    </Inset>
  );
}

export function MembersScreen(): ReactElement {
  const { t } = useTranslation('board');
  const { toast } = useFeedback();
  const { self, members, applications } = useBoard();
  const cards = useShownApplications(applications);
  const openActions = useMemberActions();
  const isAdmin = self.role === 'admin';
  const arrivals = cards.filter(({ arrived }) => arrived).length;
  const lines = useOrderOfArrival([
    ...(isAdmin ? cards : []).map((card) => ({
      key: card.application.requestHash,
      heading: t(card.arrived ? 'members.newRequests' : 'members.requests'),
      content: (
        <UnderHeading>
          <ApplicationCard {...card} />
        </UnderHeading>
      ),
    })),
    ...members.map((member) => ({
      key: member.membershipId,
      heading: t('members.board'),
      content: (
        <MemberRow
          member={member}
          isSelf={member === self}
          onPress={isAdmin ? () => openActions(member) : undefined}
        />
      ),
    })),
  ]);

  useEffect(() => {
    if (arrivals > 0) {
      toast(t('members.arrived'));
    }
  }, [arrivals, t, toast]);

  return (
    <Screen needsConnection title={t('members.title')} layout="rows" banner={<BoardBanners />}>
      {lines.map(({ key, heading, content }, at) => (
        <Fragment key={key}>
          {heading !== lines[at - 1]?.heading && <Heading label={heading} />}
          {content}
        </Fragment>
      ))}
      {isAdmin && cards.length === 0 && (
        <>
          <Heading label={t('members.requests')} />
          <UnderHeading>
            <Text tone="second" centered>
              {t('members.noRequests')}
            </Text>
          </UnderHeading>
        </>
      )}
    </Screen>
  );
}
