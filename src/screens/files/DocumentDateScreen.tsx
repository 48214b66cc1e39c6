import { Day } from '@beiratsakte/protocol';
import type { ReactElement } from 'react';
import { useController } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { z } from 'zod';
import { DayField, DraftBanner, Screen, Submit, Text } from '../../components';
import { useAppState, useCaseFile } from '../../hooks/useApp';
import { useDraftForm } from '../../hooks/useDraftForm';
import type { ScreenProps } from '../../navigation/types';

const DateForm = z.object({ date: Day.nullable() });

export function DocumentDateScreen({
  navigation,
  route,
}: ScreenProps<'DocumentDate'>): ReactElement {
  const { documentId } = route.params;
  const { t } = useTranslation(['files', 'common']);
  const { documents } = useCaseFile();
  const item = useAppState((state) => state.records.documents.get(documentId));
  const form = useDraftForm({
    schema: DateForm,
    current: { date: item?.date ?? null },
    deleted: !item,
    async onSubmit(_, { date }) {
      if (date !== undefined) {
        await documents.setDate(documentId, date);
      }
      form.markSaved();
      navigation.goBack();
    },
  });
  const { field } = useController({ control: form.control, name: 'date' });

  return (
    <Screen
      title={t('document.setDate')}
      banner={<DraftBanner draft={form.draft} />}
      footer={<Submit form={form} label={t('common:save')} />}
    >
      <Text variant="row">{item?.name}</Text>
      <DayField
        label={t('document.date')}
        day={field.value}
        onChange={field.onChange}
        onClear={() => field.onChange(null)}
      />
      <Text variant="meta" tone="second">
        {t('document.dateHint')}
      </Text>
    </Screen>
  );
}
