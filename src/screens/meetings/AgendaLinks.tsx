import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { Chip, Link, Row, Text, Touchable } from '../../components';
import { hasResolution, type AgendaItem } from '../../services/meetings/agenda';
import { TARGET } from '../../theme';
import { STATUS_ACCENTS } from '../topics/status';
import { useLinkedTopics } from './useLinkedTopics';

// The links' targets reach into the card's padding, so their words sit close to the text above.
const Links = styled.View`
  margin: -6px 0 -10px;
`;

const TopicLink = styled(Touchable)`
  flex: 1;
  justify-content: center;
  min-height: ${TARGET}px;
  padding: 10px 0;
`;

/** Where an agenda item leads: to its topics, each with its status, and to its resolution while that is open. */
export function AgendaLinks({ item }: { item: AgendaItem }): ReactElement | null {
  const { t } = useTranslation(['meetings', 'topics']);
  const navigation = useNavigation();
  const topics = useLinkedTopics(item.topicIds);
  const open = item.outcome === 'pending';
  const { id: itemId, meetingId } = item;

  return topics.length === 0 && !open ? null : (
    <Links>
      {topics.map((topic) => (
        <Row key={topic.id}>
          <TopicLink onPress={() => navigation.navigate('TopicDetail', { topicId: topic.id })}>
            <Text tone="blue" underlined numberOfLines={2}>
              {topic.title}
            </Text>
          </TopicLink>
          <Chip
            accent={STATUS_ACCENTS[topic.status]}
            label={t(`topics:shortStatus.${topic.status}`)}
          />
        </Row>
      ))}
      {open && (
        <Link
          label={t(hasResolution(item) ? 'item.enterOutcome' : 'item.enterResolution')}
          onPress={() =>
            navigation.navigate('EditAgendaItem', { meetingId, itemId, atResolution: true })
          }
        />
      )}
    </Links>
  );
}
