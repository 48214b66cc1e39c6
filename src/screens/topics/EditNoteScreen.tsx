import type { ReactElement } from 'react';
import { useController } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import { DayField, DraftBanner, FormField, Screen, Submit } from '../../components';
import { useAppState, useCaseFile } from '../../hooks/useApp';
import { useDraftForm } from '../../hooks/useDraftForm';
import { useToday } from '../../hooks/useToday';
import { toDay } from '../../i18n/format';
import type { ScreenProps } from '../../navigation/types';
import { NoteForm } from '../../services/topics/forms';

export function EditNoteScreen({ navigation, route }: ScreenProps<'EditNote'>): ReactElement {
  const { t } = useTranslation(['topics', 'common']);
  const { topicId, noteId } = route.params;
  const { topics } = useCaseFile();
  const today = useToday();
  const note = useAppState(({ records }) => records.historyEntries.get(noteId ?? ''));
  const current: NoteForm = { text: note?.payload.text ?? '', day: note ? toDay(note.at) : null };
  const form = useDraftForm({
    name: `note/${noteId ?? topicId}`,
    keepOnLeave: !noteId,
    schema: NoteForm,
    problemFields: { note_day: 'day' },
    current,
    deleted: !!noteId && !note,
    async onSubmit({ text, day }, changes) {
      await (note ? topics.editNote(note.id, changes) : topics.addNote(topicId, text, day));
      form.markSaved();
      navigation.goBack();
    },
  });
  const { field, fieldState } = useController({ control: form.control, name: 'day' });

  return (
    <Screen
      title={t(noteId ? 'note.edit' : 'note.new')}
      banner={<DraftBanner draft={form.draft} />}
      footer={<Submit form={form} label={t('common:save')} />}
    >
      <FormField
        form={form}
        name="text"
        label={t('note.label')}
        hint={t(noteId ? 'note.editHint' : 'note.hint')}
        lines={7}
        autoFocus
      />
      <DayField
        label={t('note.day')}
        day={field.value ?? today}
        error={fieldState.error?.message}
        onChange={field.onChange}
      />
    </Screen>
  );
}
