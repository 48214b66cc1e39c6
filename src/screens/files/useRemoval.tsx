import { useTranslation } from 'react-i18next';
import { useFeedback, type Question } from '../../components';
import { useCaseFile, useClient } from '../../hooks/useApp';
import { formatDate } from '../../i18n/format';
import { meetingsUsing, topicsUsing } from '../../services/documents/usage';
import { takesOriginal } from '../../services/trash/purge';
import type { Item } from '../../stores/slices/records';
import { RemovalGallery } from './RemovalGallery';

type Items = readonly Item<'documents'>[];

const idsOf = (items: Items): string[] => items.map(({ id }) => id);

/** Asks, then deletes exactly the documents that the dialog counted. Resolves with whether it did. */
export function useRemoval(): (items: Items, what?: 'selected' | 'signatures') => Promise<boolean> {
  const { t } = useTranslation(['files', 'common', 'trash']);
  const { documents } = useCaseFile();
  const { store } = useClient();
  const { confirm, reword, toast } = useFeedback();

  const usesOf = (items: Items): string => {
    const { records } = store.getState();
    const uses = [
      ...topicsUsing(records, idsOf(items)).map(({ title }) => t('document.topic', { title })),
      ...meetingsUsing(records, idsOf(items)).map(({ date, circular }) =>
        t(circular ? 'remove.inCircular' : 'remove.inMeeting', { date: formatDate(date, 'date') }),
      ),
    ];
    return uses.length > 0 ? `${[t('remove.usedIn'), ...uses].join('\n• ')}\n\n` : '';
  };

  return async (items, what = 'selected') => {
    const signatures = what === 'signatures';
    const counting = ({ length: count }: Items): Pick<Question, 'title' | 'action'> => ({
      title: t(`remove.${what}Title`, { count }),
      action: count > 0 ? t(signatures ? 'common:clear' : 'common:delete') : undefined,
    });
    let chosen = items;
    const choose = (ticked: Items): void => {
      chosen = ticked;
      reword(counting(ticked));
    };
    const unsent = items.filter(({ id }) => store.getState().uploads.has(id)).length;
    const sentences = [
      unsent < items.length && t('remove.text', { count: items.length }),
      items.some(takesOriginal) && t('trash:withOriginal'),
      unsent > 0 && t('trash:unsent'),
      signatures && t('remove.leaveOut'),
    ];
    const agreed = await confirm({
      ...counting(items),
      // Every topic with mail has signature images, so naming those would say nothing.
      message: (signatures ? '' : usesOf(items)) + sentences.filter(Boolean).join(' '),
      content: <RemovalGallery items={items} onChange={signatures ? choose : undefined} />,
      destructive: true,
    });
    if (agreed) {
      await documents.remove(idsOf(chosen));
      toast(t('remove.done', { count: chosen.length }));
    }
    return agreed;
  };
}
