import type { KeptTexts } from '@beiratsakte/protocol';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Card, Link, Separator, Text } from '../../components';
import { useAppState } from '../../hooks/useApp';
import { useCopy } from '../../hooks/useCopy';
import { useMemberName } from '../../hooks/useMemberName';
import { formatDate } from '../../i18n/format';
import type { RowName } from '../../services/sync/intent';

/** Under a row's form: the texts that gave way to an edit whose author had not seen them. */
export function ReplacedVersions({
  table,
  id = '',
}: {
  table: RowName['table'];
  id?: string;
}): ReactElement | null {
  const { t } = useTranslation(['changes', 'common']);
  const copy = useCopy();
  const nameOf = useMemberName();
  const replaced = useAppState(
    ({ records }) => (records[table].get(id) as KeptTexts | undefined)?.replaced,
  );
  return !replaced?.length ? null : (
    <>
      <Separator label={t('replaced.kept')} />
      {replaced.map(({ field, text, by, at }) => (
        <Card key={`${field}/${at}`} $accent="grey">
          <Text variant="meta" tone="second">
            {[by && nameOf(by), formatDate(at, 'dateTime')].filter(Boolean).join(' · ')}
          </Text>
          <Text selectable>{text}</Text>
          <Link label={t('common:copy')} onPress={() => copy(text)} />
        </Card>
      ))}
    </>
  );
}
