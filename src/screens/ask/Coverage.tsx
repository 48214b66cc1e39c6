import { useNavigation } from '@react-navigation/native';
import { useMemo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { Icon, Inset, ProgressBar, Text, Touchable } from '../../components';
import { useAppState } from '../../hooks/useApp';
import { gapsOf, pageRanges, unreadInInbox, type Gap } from '../../services/search/gaps';
import { TARGET } from '../../theme';

export function useGaps(): Gap[] {
  const documents = useAppState((state) => state.records.documents);
  const abandoned = useAppState((state) => state.abandonedDocuments);
  return useMemo(() => gapsOf(documents, abandoned), [documents, abandoned]);
}

export function useUnreadInInbox(): ReturnType<typeof unreadInInbox> {
  const inbox = useAppState((state) => state.inbox);
  return useMemo(() => unreadInInbox(inbox), [inbox]);
}

export function useGapText(): (gap: Gap) => string {
  const { t } = useTranslation(['ask', 'reading']);
  return ({ reason: code, pages }) => {
    const reason = t(`gaps.${code}`);
    return pages
      ? t('reading:pages', { count: pages.length, pages: pageRanges(pages), reason })
      : reason;
  };
}

const Note = styled(Touchable)`
  flex-direction: row;
  align-items: center;
  gap: 8px;
  min-height: ${TARGET}px;
`;

/** Says how many documents and attachments a result leaves out, and leads to their list. */
export function UnreadNote({ count }: { count: number }): ReactElement | null {
  const { t } = useTranslation(['ask', 'reading']);
  const navigation = useNavigation();
  const inInbox = useUnreadInInbox().length;
  const lines = [
    count > 0 && t('gaps.count', { count }),
    inInbox > 0 && t('reading:inbox.count', { count: inInbox }),
  ].filter(Boolean);
  return lines.length === 0 ? null : (
    <Note onPress={() => navigation.navigate('NotSearchable')}>
      <Icon name="warning" size={22} />
      <Text variant="meta" tone="blue" underlined>
        {lines.join('\n')}
      </Text>
    </Note>
  );
}

export function SearchProgress(): ReactElement | null {
  const { t } = useTranslation(['ask', 'reading']);
  const indexing = useAppState((state) => state.indexProgress);
  const reading = useAppState((state) => state.readingProgress);
  const scan = useAppState((state) => state.recognitionProgress);
  const name = useAppState(({ records }) => records.documents.get(scan?.documentId ?? '')?.name);
  const progress =
    (indexing && { ...indexing, label: t('indexing') }) ??
    (reading && { ...reading, label: t('reading') }) ??
    (scan && { ...scan, label: t('reading:recognisingIn', { name: name ?? '' }) });
  return (
    progress && (
      <Inset>
        <ProgressBar {...progress} />
      </Inset>
    )
  );
}
