import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { Link } from '../../components';
import { useAppState } from '../../hooks/useApp';

// The link's target is taller than its text.
const TightLink = styled(Link)`
  align-self: flex-start;
  margin: -8px 0;
  padding: 8px 0;
`;

export function FiledIn({ topicId = '' }: { topicId: string | undefined }): ReactElement | null {
  const { t } = useTranslation('mail');
  const navigation = useNavigation();
  const title = useAppState(({ records }) => records.topics.get(topicId)?.title);
  return title ? (
    <TightLink
      label={t('detail.topic', { title })}
      onPress={() => navigation.navigate('TopicDetail', { topicId }, { pop: true })}
    />
  ) : null;
}
