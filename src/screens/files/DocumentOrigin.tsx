import { authorshipOf } from '@beiratsakte/protocol';
import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { Link, Row, Text } from '../../components';
import { useAppState } from '../../hooks/useApp';
import { useMemberName } from '../../hooks/useMemberName';
import type { Item } from '../../stores/slices/records';
import { useTopicsOf } from './useTopicsOf';

// The links' targets are taller than their text.
const Links = styled(Row)`
  margin: -8px 0;
`;

export function Sender({ mailId }: { mailId: string | undefined }): ReactElement {
  const { t } = useTranslation('files');
  const mail = useAppState((state) => state.records.inboundMails.get(mailId ?? ''));
  const from = mail && authorshipOf(mail).from;
  const name = from?.name || from?.address;
  return (
    <Text variant="meta" tone="second">
      {name ? t('document.mailed', { name }) : t('document.mailedUnknown')}
    </Text>
  );
}

/** Where a document came from, and the topics that it belongs to. */
export function DocumentOrigin({ item }: { item: Item<'documents'> }): ReactElement {
  const { t } = useTranslation('files');
  const navigation = useNavigation();
  const nameOf = useMemberName();
  const topics = useTopicsOf(item.id);
  return (
    <>
      {item.uploadedBy ? (
        <Text variant="meta" tone="second">
          {t('document.uploaded', { name: nameOf(item.uploadedBy) })}
        </Text>
      ) : (
        <Sender mailId={item.mail?.id} />
      )}
      {topics.length > 0 && (
        <Links $gap={16} $wrap>
          {topics.map(({ id, title }) => (
            <Link
              key={id}
              label={title}
              aria-label={t('document.topic', { title })}
              onPress={() => navigation.navigate('TopicDetail', { topicId: id })}
            />
          ))}
        </Links>
      )}
    </>
  );
}
