import { useEffect, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Inset, Screen, Separator, Text, useFeedback } from '../../components';
import { useBoard } from '../../hooks/useApp';
import { BoardBanners } from '../tabs/BoardBanners';
import { ApplicationCard } from './ApplicationCard';
import { MemberRow } from './MemberRow';
import { useMemberActions } from './useMemberActions';
import { useShownApplications, type ShownApplication } from './useShownApplications';

function Requests({ label, cards }: { label: string; cards: ShownApplication[] }): ReactElement {
  const { t } = useTranslation('board');
  return (
    <Inset $gap={12}>
      <Separator label={label} />
      {cards.length === 0 && (
        <Text tone="second" centered>
          {t('members.noRequests')}
        </Text>
      )}
      {cards.map((card) => (
        <ApplicationCard key={card.application.requestHash} {...card} />
      ))}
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
  // A request that arrives meanwhile goes to the very end, where it moves nothing.
  const above = cards.filter(({ arrived }) => !arrived);
  const below = cards.filter(({ arrived }) => arrived);

  useEffect(() => {
    if (below.length > 0) {
      toast(t('members.arrived'));
    }
  }, [below.length, t, toast]);

  return (
    <Screen needsConnection title={t('members.title')} layout="rows" banner={<BoardBanners />}>
      {isAdmin && above.length > 0 && <Requests label={t('members.requests')} cards={above} />}
      <Inset>
        <Separator label={t('members.board')} />
      </Inset>
      {members.map((member) => (
        <MemberRow
          key={member.membershipId}
          member={member}
          isSelf={member === self}
          onPress={isAdmin ? () => openActions(member) : undefined}
        />
      ))}
      {isAdmin && (above.length === 0 || below.length > 0) && (
        <Requests
          label={t(above.length === 0 ? 'members.requests' : 'members.newRequests')}
          cards={below}
        />
      )}
    </Screen>
  );
}
