import { useTranslation } from 'react-i18next';
import { useFeedback } from '../../components';
import { useCaseFile, useClient } from '../../hooks/useApp';
import { leavesFiles, nameOf, type TrashItem } from '../../services/trash/items';
import { purgeOf } from '../../services/trash/purge';

/** Says all that would go, then deletes exactly these items for good. */
export function usePurge(): (items: readonly TrashItem[]) => Promise<void> {
  const { t } = useTranslation('trash');
  const { store } = useClient();
  const { trash } = useCaseFile();
  const { confirm, toast } = useFeedback();

  return async (items) => {
    const state = store.getState();
    const idsIn = (table: TrashItem['table']): string[] =>
      items.filter((item) => item.table === table).map(({ id }) => id);
    const mailIds = idsIn('mailMarks');
    const purges = items.map((item) => purgeOf(state, item));
    const subjects = [...new Set(purges.flatMap(({ originals }) => originals))]
      .filter((id) => !mailIds.includes(id))
      .map((id) => nameOf(state, { table: 'mailMarks', id }));
    const namesAlong = (table: TrashItem['table']): string[] => [
      ...new Set(
        purges
          .flatMap(({ along }) => along)
          .filter((row) => row.table === table && !idsIn(table).includes(row.id))
          .flatMap((row) => nameOf(state, row) ?? []),
      ),
    ];
    const sentences = [
      t('purge.text'),
      idsIn('topics').length > 0 && t('purge.topics'),
      ...namesAlong('mailMarks').map((name) => t('purge.sent', { name })),
      idsIn('meetings').length > 0 && t('purge.meetings'),
      leavesFiles(state, mailIds) && t('purge.filesStay'),
      subjects.length > 0 &&
        t('purge.original', { count: subjects.length, subject: subjects[0] ?? '' }),
      ...namesAlong('documents').map((name) => t('purge.enclosing', { name })),
    ];
    const agreed = await confirm({
      title: t('purge.title', { count: items.length }),
      message: sentences.filter(Boolean).join('\n\n'),
      action: t('purge.action'),
      destructive: true,
    });
    if (agreed) {
      const { records } = store.getState();
      const due = items.filter(({ table, id }) => !records[table].has(id));
      await trash.purge(due);
      if (due.length < items.length) {
        await confirm({
          title: t('title'),
          message: t('purge.restored', { count: items.length - due.length }),
        });
      } else {
        toast(t('purge.done'));
      }
    }
  };
}
