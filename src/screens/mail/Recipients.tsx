import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Link, Stack, Text } from '../../components';

const SHOWN_AT_FIRST = 4;

/** A mail's To and Cc. A circular's long lists start folded. */
export function Recipients(lists: Record<'to' | 'cc', string[]>): ReactElement | null {
  const { t } = useTranslation('mail');
  const [whole, setWhole] = useState(false);
  const fields = (['to', 'cc'] as const).filter((field) => lists[field].length > 0);
  const cut = (list: string[]): boolean => !whole && list.length > SHOWN_AT_FIRST;
  const shown = (list: string[]): string[] =>
    cut(list) ? [...list.slice(0, SHOWN_AT_FIRST), '…'] : list;
  return fields.length === 0 ? null : (
    <Stack>
      {fields.map((field) => (
        <Text key={field} variant="caption" tone="second" selectable>
          {t(field, { address: shown(lists[field]).join(', ') })}
        </Text>
      ))}
      {fields.some((field) => cut(lists[field])) && (
        <Link
          label={t('detail.allRecipients', { count: lists.to.length + lists.cc.length })}
          onPress={() => setWhole(true)}
        />
      )}
    </Stack>
  );
}
