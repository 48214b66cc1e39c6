import { useTranslation } from 'react-i18next';
import { useAppState } from '../../hooks/useApp';
import { formatDate } from '../../i18n/format';
import type { RowName } from '../../services/sync/intent';
import { nameOf } from '../../services/trash/items';

/** Also for a row in the trash. Undefined once it is deleted for good. */
export function useRowName(row: RowName | undefined): string | undefined {
  const { t } = useTranslation('trash');
  const name = useAppState((state) => row && nameOf(state, row));
  return name && row?.table === 'meetings'
    ? t('meetingOf', { date: formatDate(name, 'long') })
    : name;
}

/** Says in which topic or meeting something lies. */
export function usePlaceLabel(place: RowName | undefined): string | undefined {
  const { t } = useTranslation('trash');
  const name = useAppState((state) => place && nameOf(state, place));
  if (place?.table === 'meetings') {
    return name ? t('inMeeting', { date: formatDate(name, 'long') }) : t('inDeletedMeeting');
  }
  return place && (name ? t('inTopic', { title: name }) : t('inDeletedTopic'));
}
