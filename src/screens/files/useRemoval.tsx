import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { Link, Text, useFeedback } from '../../components';
import { useCaseFile, useClient } from '../../hooks/useApp';
import { takesOriginal } from '../../services/trash/purge';
import type { Item } from '../../stores/slices/records';
import { TilePicture } from './TilePicture';

type Items = readonly Item<'documents'>[];

const AT_A_TIME = 24;

const Sheet = styled.View`
  flex-direction: row;
  flex-wrap: wrap;
  gap: 8px;
  padding-top: 4px;
`;

const Cell = styled.View`
  width: 31%;
  gap: 4px;
`;

function Gallery({ items }: { items: Items }): ReactElement {
  const { t } = useTranslation('files');
  const [shown, setShown] = useState(AT_A_TIME);
  const count = Math.min(AT_A_TIME, items.length - shown);
  return (
    <>
      <Sheet role="list" tabIndex={0}>
        {items.slice(0, shown).map((item) => (
          <Cell key={item.id} role="listitem">
            <TilePicture item={item} />
            <Text variant="caption" tone="second" numberOfLines={1} maxFontSizeMultiplier={1}>
              {item.name}
            </Text>
          </Cell>
        ))}
      </Sheet>
      {count > 0 && (
        <Link label={t('remove.more', { count })} onPress={() => setShown(shown + count)} />
      )}
    </>
  );
}

/** Asks, then deletes exactly the documents that the dialog showed. Resolves with whether it did. */
export function useRemoval(): (items: Items, what?: 'selected' | 'signatures') => Promise<boolean> {
  const { t } = useTranslation(['files', 'common', 'trash']);
  const { documents } = useCaseFile();
  const { store } = useClient();
  const { confirm, toast } = useFeedback();

  return async (items, what = 'selected') => {
    const count = items.length;
    const unsent = items.filter(({ id }) => store.getState().uploads.has(id)).length;
    const sentences = [
      unsent < count && t('remove.text', { count }),
      items.some(takesOriginal) && t('trash:withOriginal'),
      unsent > 0 && t('trash:unsent'),
    ];
    const agreed = await confirm({
      title: t(`remove.${what}Title`, { count }),
      message: sentences.filter(Boolean).join(' '),
      content: <Gallery items={items} />,
      action: t(what === 'signatures' ? 'common:clear' : 'common:delete'),
      destructive: true,
    });
    if (agreed) {
      await documents.remove(items.map(({ id }) => id));
      toast(t('remove.done', { count }));
    }
    return agreed;
  };
}
