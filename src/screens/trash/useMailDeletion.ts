import { useTranslation } from 'react-i18next';
import { useFeedback } from '../../components';
import { useCaseFile, useClient } from '../../hooks/useApp';
import { leavesFiles } from '../../services/trash/items';

/** Asks, then moves exactly these mails to the trash. `leave` runs before they vanish. */
export function useMailDeletion(): (mailIds: string[], leave?: () => void) => Promise<void> {
  const { t } = useTranslation(['trash', 'common']);
  const { store } = useClient();
  const { trash } = useCaseFile();
  const { confirm, toast } = useFeedback();

  return async (mailIds, leave) => {
    const count = mailIds.length;
    const state = store.getState();
    const sentences = [
      t('mail.text', { count }),
      leavesFiles(state, mailIds) && t('purge.filesStay'),
      mailIds.some((id) => state.records.outboundMails.has(id)) && t('mail.notRecalled'),
    ];
    const agreed = await confirm({
      title: t('mail.title', { count }),
      message: sentences.filter(Boolean).join(' '),
      action: t('common:delete'),
      destructive: true,
    });
    if (agreed) {
      leave?.();
      await trash.deleteMails(mailIds);
      toast(t('mail.done', { count }));
    }
  };
}
