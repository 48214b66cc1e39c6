import { useNavigation } from '@react-navigation/native';
import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Text, useFeedback, type Choice } from '../../components';
import { useBoard } from '../../hooks/useApp';
import { useCopy } from '../../hooks/useCopy';
import { useMemberName } from '../../hooks/useMemberName';
import { formatDate } from '../../i18n/format';
import { findQuote } from '../../services/documents/readingBlocks';
import type { Item } from '../../stores/slices/records';
import { AtQuote } from '../ask/AtQuote';
import { MarkedPiece } from '../files/viewer/MarkedPiece';
import { MailEntryCard } from '../mail/MailEntryCard';
import { DeletionLine } from '../trash/DeletionLine';
import { EntryCard } from './EntryCard';
import { QuietLine } from './QuietLine';
import { useEntryRemoval } from './useEntryRemoval';

interface EntryProps {
  entry: Item<'historyEntries'>;
  /** The words to mark in a note. */
  quote?: string;
}

function NoteCard({ entry, quote = '' }: EntryProps): ReactElement {
  const { t } = useTranslation(['topics', 'common']);
  const navigation = useNavigation();
  const { choose } = useFeedback();
  const copy = useCopy();
  const removalOf = useEntryRemoval('note');
  const { id, topicId, at, pending, unverifiable } = entry;
  const { text = '', editedAt, writtenAt } = entry.payload;
  const mark = findQuote(text, quote);
  const own = entry.actorId === useBoard().self.userId;
  const copying: Choice = { label: t('common:copy'), icon: 'file', onPress: () => copy(text) };
  const editing: Choice = {
    label: t('note.edit'),
    icon: 'note',
    onPress: () => navigation.navigate('EditNote', { topicId, noteId: id }),
  };
  // A note that is dated back has a day, but no time.
  const stamp = [editedAt && t('note.edited'), !writtenAt && formatDate(at, 'time')];
  return (
    <EntryCard
      accent="yellow"
      title={useMemberName()(entry.actorId ?? '')}
      stamp={stamp.filter(Boolean).join(' · ')}
      onPress={() => choose(t('note.label'), own ? [editing, copying, removalOf(id)] : [copying])}
      {...{ at, pending, unverifiable }}
    >
      <AtQuote text={text} mark={mark}>
        {(piece) => (
          <Text>
            <MarkedPiece piece={piece} mark={mark} />
          </Text>
        )}
      </AtQuote>
      {!!writtenAt && (
        <Text variant="meta" tone="second">
          {t('note.written', { day: formatDate(writtenAt, 'date') })}
        </Text>
      )}
    </EntryCard>
  );
}

function StatusLine({ entry }: EntryProps): ReactElement {
  const { t } = useTranslation('topics');
  const name = useMemberName()(entry.actorId ?? '');
  const status = t(`shortStatus.${entry.payload.status ?? 'open'}`);
  const { at, pending, unverifiable } = entry;
  return (
    <QuietLine text={t('history.status', { name, status })} {...{ at, pending, unverifiable }} />
  );
}

/** Any entry but a document's, which shares a card with others. */
export const HistoryItem = memo(function Entry({ entry, quote }: EntryProps): ReactElement {
  switch (entry.kind) {
    case 'note':
      return <NoteCard entry={entry} quote={quote} />;
    case 'status':
      return <StatusLine entry={entry} />;
    case 'deleted':
    case 'restored':
      return <DeletionLine entry={entry} />;
    default:
      return <MailEntryCard entry={entry} />;
  }
});
