import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { useAppState, useCaseFile } from '../../hooks/useApp';
import type { MailItem } from '../../stores/slices/records';
import { useShareFile } from '../files/useShareFile';

const NAME_LENGTH = 60;

/** Hands the untouched mail to another app. `loadedBytes` is null unless it is being fetched. */
export function useShareOriginal({ id, subject, original }: MailItem): {
  /** Absent once the original is deleted. */
  shareOriginal?(): Promise<void>;
  loadedBytes: number | null;
} {
  const { t } = useTranslation('mail');
  const { documents } = useCaseFile();
  const deleted = useAppState(({ records }) => records.mailMarks.get(id)?.withoutOriginal);
  const share = useShareFile();
  const [loadedBytes, setLoadedBytes] = useState<number | null>(null);
  const shareOriginal = async (): Promise<void> => {
    setLoadedBytes(0);
    const bytes = await documents
      .readMailPart(id, original.id, { onProgress: setLoadedBytes })
      .finally(() => setLoadedBytes(null));
    const stem = [...(subject || t('detail.title'))].slice(0, NAME_LENGTH).join('');
    await share({ name: `${stem}.eml`, mimeType: 'message/rfc822', bytes });
  };
  return { shareOriginal: deleted ? undefined : shareOriginal, loadedBytes };
}
