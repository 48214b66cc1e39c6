import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { Text } from '../../components';
import { languageOf } from '../../i18n';
import type { AgendaItem } from '../../services/meetings/agenda';
import { VOTE_SIDES, formatVotes, voteCount } from '../../services/meetings/votes';
import type { Accent } from '../../theme';

const SIDE_ACCENTS = { for: 'green', against: 'red', abstain: 'grey' } as const;

const Bar = styled.View`
  flex-direction: row;
  column-gap: 2px;
  margin: 4px 0 2px;
`;

const Share = styled.View<{ $accent: Accent }>`
  min-width: 3px;
  height: 6px;
  background-color: ${({ theme, $accent }) => theme.stripe[$accent]};
`;

/** The votes as a bar and in words. A count that was left empty is in neither. */
export function VoteResult({ item }: { item: AgendaItem }): ReactElement | null {
  const { t, i18n } = useTranslation('meetings');
  const sides = VOTE_SIDES.flatMap((side) => {
    const exact = voteCount(item, side);
    if (!exact) {
      return [];
    }
    const count = Number(`${exact.whole}.${exact.fraction}`);
    const votes = formatVotes(exact, languageOf(i18n.language));
    return { side, count, words: t(`votes.${side}`, { count, votes }) };
  });
  const total = sides.reduce((sum, { count }) => sum + count, 0);
  const basis = t(`basis.${item.voteBasis}`).replace(' ', '\u00a0');

  return sides.length === 0 ? null : (
    <>
      {total > 0 && (
        <Bar aria-hidden>
          {sides
            .filter(({ count }) => count > 0)
            .map(({ side, count }) => (
              <Share
                key={side}
                $accent={SIDE_ACCENTS[side]}
                style={{ flex: (100 * count) / total }}
              />
            ))}
        </Bar>
      )}
      <Text variant="date" tone="third">
        {[...sides.map(({ words }) => words), basis].join('\u00a0· ')}
      </Text>
    </>
  );
}
