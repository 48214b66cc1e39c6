import type { ReactElement } from 'react';
import { useController } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import {
  Button,
  DayField,
  DraftBanner,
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

export function EditMeetingScreen({ navigation, route }: ScreenProps<'EditMeeting'>): ReactElement {
  const { t } = useTranslation(['meetings', 'common']);
  const { meetings } = useCaseFile();
  const { confirm } = useFeedback();
  const { meetingId } = route.params;
  const stored = useAppState((state) => state.records.meetings.get(meetingId ?? ''));
  const current = { date: stored?.date ?? '', location: stored?.location ?? '' };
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

  const remove = async (id: string): Promise<void> => {
    const agreed = await confirm({
      title: t('meeting.deleteTitle'),
      message: t('meeting.deleteMessage', { date: formatDate(current.date, 'long') }),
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
      title={t('meeting.title')}
      banner={<DraftBanner draft={form.draft} />}
      footer={<Submit form={form} label={t('common:save')} />}
    >
      <DayField
        label={t('meeting.date')}
        day={date.field.value}
        error={date.fieldState.error?.message}
        onChange={date.field.onChange}
      />
      <FormField
        form={form}
        name="location"
        label={t('meeting.location')}
        hint={meetingId ? undefined : t('meeting.locationHint')}
      />
      <ReplacedVersions table="meetings" id={meetingId} />
      {stored && (
        <Button kind="danger" label={t('meeting.delete')} onPress={() => remove(stored.id)} />
      )}
    </Screen>
  );
}
