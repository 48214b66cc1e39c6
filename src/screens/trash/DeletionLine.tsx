import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useMemberName } from '../../hooks/useMemberName';
import { formatDate, shortened } from '../../i18n/format';
import type { Item } from '../../stores/slices/records';
import { QuietLine } from '../topics/QuietLine';
import { useRowName } from './useRowLabels';

/** In a topic's history: who deleted or restored what. */
export function DeletionLine({ entry }: { entry: Item<'historyEntries'> }): ReactElement {
  const { t } = useTranslation('trash');
  const { at, pending, unverifiable, payload } = entry;
  const table = payload.item?.table ?? 'topics';
  const name = useMemberName()(entry.actorId ?? '');
  const present = useRowName(payload.item);
  const words = payload.text ?? present ?? '';
  const text = table === 'meetings' && words ? formatDate(words, 'long') : shortened(words);
  const nameless = !words && (table === 'tasks' || table === 'historyEntries');
  const what = nameless ? t(`history.${table}_gone`) : t(`history.${table}`, { text });
  const line = t(entry.kind === 'restored' ? 'history.restored' : 'history.deleted', {
    name,
    what,
  });
  return <QuietLine text={line} {...{ at, pending, unverifiable }} />;
}
