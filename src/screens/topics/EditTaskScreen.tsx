import { useState, type ReactElement } from 'react';
import { useController } from 'react-hook-form';
import { useTranslation } from 'react-i18next';
import {
  Button,
  DayField,
  DraftBanner,
  FormField,
  Notice,
  PickerField,
  Screen,
  Submit,
  useFeedback,
} from '../../components';
import { useAppState, useBoard, useCaseFile } from '../../hooks/useApp';
import { useDraftForm } from '../../hooks/useDraftForm';
import { useMemberName } from '../../hooks/useMemberName';
import type { ScreenProps } from '../../navigation/types';
import { TaskForm } from '../../services/topics/forms';
import { assignable, assigneeOf } from '../../services/topics/reading';
import { ReplacedVersions } from '../changes/ReplacedVersions';

interface AssigneeFieldProps {
  value: string | null;
  onChange(userId: string | null): void;
}

function AssigneeField({ value, onChange }: AssigneeFieldProps): ReactElement {
  const { t } = useTranslation('topics');
  const { choose } = useFeedback();
  const nameOf = useMemberName();
  const choices = [...assignable(useBoard()), null].map((userId) => ({
    label: userId ? nameOf(userId) : t('task.nobody'),
    selected: userId === value,
    onPress: () => onChange(userId),
  }));
  return (
    <PickerField
      label={t('task.assignee')}
      icon="people"
      value={value && nameOf(value)}
      placeholder={t('task.nobody')}
      onPress={() => choose(t('task.assignee'), choices)}
    />
  );
}

export function EditTaskScreen({ navigation, route }: ScreenProps<'EditTask'>): ReactElement {
  const { t } = useTranslation(['topics', 'common']);
  const { topicId, taskId } = route.params;
  const { topics } = useCaseFile();
  const { confirm } = useFeedback();
  const board = useBoard();
  const task = useAppState(({ records }) => records.tasks.get(taskId ?? ''));
  const current: TaskForm = {
    text: task?.text ?? '',
    assigneeId: task ? assigneeOf(task, board) : null,
    dueDate: task?.dueDate ?? null,
  };
  const leaveAfter = async (work: Promise<unknown>): Promise<void> => {
    await work;
    form.markSaved();
    navigation.goBack();
  };
  const form = useDraftForm({
    schema: TaskForm,
    current,
    deleted: !!taskId && !task,
    onSubmit: (values, changes) =>
      leaveAfter(task ? topics.updateTask(task.id, changes) : topics.addTask(topicId, values)),
  });
  const assignee = useController({ control: form.control, name: 'assigneeId' }).field;
  const due = useController({ control: form.control, name: 'dueDate' }).field;
  const [deleting, setDeleting] = useState(false);

  const remove = async (id: string): Promise<void> => {
    const question = {
      title: t('task.deleteTitle'),
      message: t('task.deleteMessage'),
      action: t('common:delete'),
      destructive: true,
    };
    if (await confirm(question)) {
      setDeleting(true);
      await leaveAfter(topics.deleteTask(id));
    }
  };

  return (
    <Screen
      title={t(taskId ? 'task.edit' : 'task.new')}
      banner={<DraftBanner draft={form.draft} />}
      footer={<Submit form={form} label={t('common:save')} />}
    >
      {!!taskId && !task && !deleting && <Notice accent="yellow" text={t('task.deleted')} />}
      <FormField
        form={form}
        name="text"
        label={t('task.text')}
        placeholder={t('task.placeholder')}
        lines={3}
        submitBehavior="blurAndSubmit"
        enterKeyHint="done"
        autoFocus={!taskId}
      />
      <AssigneeField value={assignee.value} onChange={assignee.onChange} />
      <DayField
        label={t('task.dueDate')}
        day={due.value}
        onChange={due.onChange}
        onClear={() => due.onChange(null)}
      />
      <ReplacedVersions table="tasks" id={taskId} />
      {task && <Button kind="danger" label={t('task.delete')} onPress={() => remove(task.id)} />}
    </Screen>
  );
}
