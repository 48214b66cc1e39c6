import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { DraftBanner, FormField, Screen, Submit } from '../../components';
import { useCaseFile } from '../../hooks/useApp';
import { useDraftForm } from '../../hooks/useDraftForm';
import type { ScreenProps } from '../../navigation/types';
import { NoteForm } from '../../services/topics/forms';

export function AddNoteScreen({ navigation, route }: ScreenProps<'AddNote'>): ReactElement {
  const { t } = useTranslation(['topics', 'common']);
  const { topicId } = route.params;
  const { topics } = useCaseFile();
  const form = useDraftForm({
    name: `note/${topicId}`,
    keepOnLeave: true,
    schema: NoteForm,
    current: { text: '' },
    async onSubmit({ text }) {
      await topics.addNote(topicId, text);
      form.markSaved();
      navigation.goBack();
    },
  });

  return (
    <Screen
      title={t('note.new')}
      banner={<DraftBanner draft={form.draft} />}
      footer={<Submit form={form} label={t('common:save')} />}
    >
      <FormField
        form={form}
        name="text"
        label={t('note.label')}
        hint={t('note.hint')}
        lines={7}
        autoFocus
      />
    </Screen>
  );
}
