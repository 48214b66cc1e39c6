import type { ReactElement } from 'react';
import { useController } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import {
  Button,
  DayField,
  DraftBanner,
  FilterPills,
  FormField,
  Screen,
  Submit,
  useFeedback,
} from '../../components';
import { useAppState, useCaseFile } from '../../hooks/useApp';
import { useDraftForm } from '../../hooks/useDraftForm';
import { formatDate } from '../../i18n/format';
import type { ScreenProps } from '../../navigation/types';
import { MeetingForm } from '../../services/meetings/forms';
import { ReplacedVersions } from '../changes/ReplacedVersions';

const KINDS = ['meeting', 'circular'] as const;

export function EditMeetingScreen({ navigation, route }: ScreenProps<'EditMeeting'>): ReactElement {
  const { t } = useTranslation(['meetings', 'common']);
  const { meetings } = useCaseFile();
  const { confirm } = useFeedback();
  const { meetingId } = route.params;
  const stored = useAppState((state) => state.records.meetings.get(meetingId ?? ''));
  const current = {
    date: stored?.date ?? '',
    location: stored?.location ?? '',
    circular: !!stored?.circular,
  };
  const form = useDraftForm({
    schema: MeetingForm,
    current,
    deleted: !!meetingId && !stored,
    async onSubmit(values, changes) {
      if (meetingId) {
        await meetings.edit(meetingId, current, { ...current, ...changes });
        form.markSaved();
        navigation.goBack();
      } else {
        const created = await meetings.create(values);
        form.markSaved();
        navigation.replace('MeetingDetail', { meetingId: created });
      }
    },
  });
  const date = useController({ control: form.control, name: 'date' });
  const circular = useController({ control: form.control, name: 'circular' }).field;
  const kind = circular.value ? 'circular' : 'meeting';

  const remove = async (id: string): Promise<void> => {
    const agreed = await confirm({
      title: t(`${kind}.deleteTitle`),
      message: t(`${kind}.deleteMessage`, { date: formatDate(current.date, 'long') }),
      action: t('common:delete'),
      destructive: true,
    });
    if (agreed) {
      await meetings.delete(id);
      form.markSaved();
      navigation.pop(2);
    }
  };

  return (
    <Screen
      title={t(`${kind}.title`)}
      banner={<DraftBanner draft={form.draft} />}
      footer={<Submit form={form} label={t('common:save')} />}
    >
      <FilterPills
        wrap
        label={t('kind')}
        options={KINDS.map((value) => ({ value, label: t(`${value}.title`) }))}
        value={kind}
        onChange={(chosen) => circular.onChange(chosen === 'circular')}
      />
      <DayField
        label={t(`${kind}.date`)}
        day={date.field.value}
        error={date.fieldState.error?.message}
        onChange={date.field.onChange}
      />
      <FormField
        form={form}
        name="location"
        label={t(`${kind}.location`)}
        hint={meetingId ? undefined : t(`${kind}.locationHint`)}
      />
      <ReplacedVersions table="meetings" id={meetingId} />
      {stored && (
        <Button kind="danger" label={t(`${kind}.delete`)} onPress={() => remove(stored.id)} />
      )}
    </Screen>
  );
}
