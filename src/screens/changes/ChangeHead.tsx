import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Stack, Text } from '../../components';
import { formatDate } from '../../i18n/format';
import type { Change } from '../../services/sync/intent';
import { usePlaceLabel } from '../trash/useRowLabels';

function useChangeLabel(change: Change | undefined): string | undefined {
  const { t } = useTranslation(['changes', 'trash']);
  if (!change || change.table === 'outboundMails') {
    return undefined;
  }
  const { table, op, kind } = change;
  if (kind === 'mail_in') {
    return t(op === 'create' ? 'fileMail' : 'unfileMail');
  }
  const names: Record<string, string> = t('field', { returnObjects: true });
  const fields = change.fields.flatMap((field) => names[field] ?? []).join(', ');
  const thing = t(`trash:kind.${kind === 'document' ? 'documents' : table}`);
  return t(op, { what: fields ? `${thing} (${fields})` : thing });
}

/** Says when a change was made, what it was, and in which topic or meeting. */
export function ChangeHead({ at, change }: { at: number; change?: Change }): ReactElement {
  const label = useChangeLabel(change);
  const place = usePlaceLabel(change?.table === 'topics' ? change : change?.parent);
  return (
    <Stack $gap={4}>
      <Text variant="date" tone="third">
        {formatDate(at, 'dateTime')}
      </Text>
      {!!label && <Text variant="strong">{label}</Text>}
      {!!place && (
        <Text variant="meta" tone="second">
          {place}
        </Text>
      )}
    </Stack>
  );
}
