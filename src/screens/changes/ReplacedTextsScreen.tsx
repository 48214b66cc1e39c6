import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useShallow } from 'zustand/react/shallow';
import { Button, ButtonRow, Card, EmptyState, Screen, Stack, Text } from '../../components';
import { useAppState, useCaseFile } from '../../hooks/useApp';
import { useCopy } from '../../hooks/useCopy';
import { useMemberName } from '../../hooks/useMemberName';
import { placeOf } from '../../services/trash/items';
import type { OwnReplacedText } from '../../stores/slices/records';
import { ChangeHead } from './ChangeHead';

function ReplacedCard({ replaced }: { replaced: OwnReplacedText }): ReactElement {
  const { t } = useTranslation(['changes', 'common']);
  const { key, row, field, at, text, standing } = replaced;
  const { replacedTexts } = useCaseFile();
  const copy = useCopy();
  const nameOf = useMemberName();
  const parent = useAppState(useShallow((state) => placeOf(state, row)));
  return (
    <Card $accent="yellow" $gap={12}>
      <ChangeHead at={at} change={{ ...row, op: 'update', fields: [field], parent }} />
      <Stack $gap={4}>
        <Text variant="label">{t('replaced.yours')}</Text>
        <Text selectable>{text}</Text>
      </Stack>
      <Stack $gap={4}>
        <Text variant="label">
          {standing.by
            ? t('replaced.standingBy', { name: nameOf(standing.by) })
            : t('replaced.standing')}
        </Text>
        <Text selectable>{standing.text || t('replaced.emptied')}</Text>
      </Stack>
      <ButtonRow>
        <Button kind="secondary" label={t('common:copy')} onPress={() => copy(text)} />
        <Button label={t('replaced.read')} onPress={() => replacedTexts.markRead(key)} />
      </ButtonRow>
    </Card>
  );
}

export function ReplacedTextsScreen(): ReactElement {
  const { t } = useTranslation('changes');
  const all = useAppState((state) => state.replacedTexts);
  return all.length === 0 ? (
    <Screen title={t('replaced.title')} layout="fixed">
      <EmptyState icon="note" text={t('replaced.empty')} />
    </Screen>
  ) : (
    <Screen title={t('replaced.title')}>
      <Text tone="second">{t('replaced.intro')}</Text>
      {all.map((replaced) => (
        <ReplacedCard key={replaced.key} replaced={replaced} />
      ))}
    </Screen>
  );
}
