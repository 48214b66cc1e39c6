import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, ButtonRow, Card, EmptyState, Screen, Text, useFeedback } from '../../components';
import { useAppState, useCaseFile } from '../../hooks/useApp';
import { useCopy } from '../../hooks/useCopy';
import { problemText } from '../../i18n/problemText';
import { Problem } from '../../services/problem';
import type { UnsavedIntent } from '../../services/sync/intent';
import { ChangeHead } from '../changes/ChangeHead';

function UnsavedCard({ id, at, text, problem, detail, change }: UnsavedIntent): ReactElement {
  const { t } = useTranslation(['topics', 'common']);
  const { sync } = useCaseFile();
  const { confirm } = useFeedback();
  const copy = useCopy();
  const purged = useAppState(
    ({ trash }) => problem === 'in_trash' && change && !trash[change.table].has(change.id),
  );
  const dismiss = async (): Promise<void> => {
    const question = {
      title: t('unsaved.dismissTitle'),
      message: t('unsaved.dismissMessage'),
      action: t('unsaved.dismiss'),
      destructive: true,
    };
    if (await confirm(question)) {
      await sync.dismissUnsaved(id);
    }
  };
  return (
    <Card $accent="red" $gap={8}>
      <ChangeHead at={at} change={change} />
      <Text selectable>{text}</Text>
      <Text variant="meta" tone="red">
        {problemText(new Problem(purged ? 'deleted_meanwhile' : problem, detail))}
      </Text>
      <ButtonRow>
        <Button kind="danger" label={t('unsaved.dismiss')} onPress={dismiss} />
        <Button kind="secondary" label={t('common:copy')} onPress={() => copy(text)} />
      </ButtonRow>
    </Card>
  );
}

export function NotSavedScreen(): ReactElement {
  const { t } = useTranslation('topics');
  const unsaved = useAppState((state) => state.unsaved);
  return unsaved.length === 0 ? (
    <Screen title={t('unsaved.title')} layout="fixed">
      <EmptyState icon="task" text={t('unsaved.empty')} />
    </Screen>
  ) : (
    <Screen title={t('unsaved.title')}>
      <Text tone="second">{t('unsaved.intro')}</Text>
      {unsaved.map((intent) => (
        <UnsavedCard key={intent.id} {...intent} />
      ))}
    </Screen>
  );
}
