import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { Text, Touchable, useFeedback, type Choice } from '../../components';
import { useAppState } from '../../hooks/useApp';
import { useMemberName } from '../../hooks/useMemberName';
import type { Item } from '../../stores/slices/records';
import { DocumentLink } from '../files/DocumentLink';
import { TilePicture } from '../files/TilePicture';
import { EntryCard } from './EntryCard';
import { useEntryRemoval } from './useEntryRemoval';

type Entry = Item<'historyEntries'>;

const Photos = styled.View`
  flex-direction: row;
  flex-wrap: wrap;
  gap: 6px;
  margin-top: 4px;
`;

// Three fit side by side at 360 wide.
const Thumbnail = styled(Touchable)`
  width: 94px;
`;

/** The files that one member attached in one go: photos as thumbnails, the rest by name. */
export function DocumentsCard({ entries }: { entries: [Entry, ...Entry[]] }): ReactElement {
  const { t } = useTranslation('topics');
  const navigation = useNavigation();
  const { choose } = useFeedback();
  const removalOf = useEntryRemoval('document');
  const stored = useAppState(({ records }) => records.documents);
  const loaded = useAppState((state) => state.loaded);
  const [first] = entries;

  const documentOf = ({ refId }: Entry): Item<'documents'> | undefined => stored.get(refId ?? '');
  const nameOf = (entry: Entry): string => documentOf(entry)?.name ?? entry.payload.text ?? '';
  const open = (documentId: string): void => navigation.navigate('Document', { documentId });
  const chooseAction = (entry: Entry): void => {
    const id = documentOf(entry)?.id;
    const opening: Choice[] = id
      ? [{ label: t('document.open'), icon: 'file', onPress: () => open(id) }]
      : [];
    choose(nameOf(entry), [...opening, removalOf(entry.id)]);
  };
  const chooseFile = (): void =>
    choose(
      t('document.which'),
      entries.map((entry) => ({ label: nameOf(entry), onPress: () => chooseAction(entry) })),
    );

  const documents = entries.flatMap((entry) => documentOf(entry) ?? []);
  const photos = documents.filter(({ kind }) => kind === 'image');
  const others = documents.filter(({ kind }) => kind !== 'image');
  const deleted = entries.filter((entry) => loaded && !documentOf(entry));
  const controls = (
    <>
      {photos.length > 0 && (
        <Photos>
          {photos.map((photo) => (
            <Thumbnail key={photo.id} aria-label={photo.name} onPress={() => open(photo.id)}>
              <TilePicture item={photo} />
            </Thumbnail>
          ))}
        </Photos>
      )}
      {others.map(({ id, name }) => (
        <DocumentLink key={id} name={name} onPress={() => open(id)} />
      ))}
    </>
  );
  return (
    <EntryCard
      accent="grey"
      plain
      title={useMemberName()(first.actorId ?? '')}
      at={first.at}
      pending={entries.some(({ pending }) => pending)}
      unverifiable={entries.some(({ unverifiable }) => unverifiable)}
      onPress={entries.length > 1 ? chooseFile : () => chooseAction(first)}
      controls={controls}
    >
      {deleted.map((entry) => (
        <Text key={entry.id} tone="third">
          {t('document.deleted', { name: nameOf(entry) })}
        </Text>
      ))}
    </EntryCard>
  );
}
