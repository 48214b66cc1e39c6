import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import {
  Button,
  Card,
  Lead,
  Link,
  Notice,
  ProgressBar,
  Screen,
  Stack,
  Text,
  useFeedback,
} from '../../components';
import { useAppState, useDeviceUi } from '../../hooks/useApp';
import { formatSize } from '../../i18n/format';
import { problemText } from '../../i18n/problemText';
import type { Exported } from '../../services/export/exports';
import { NotLoaded } from '../topics/NotLoaded';
import { useExport, type MakeExport } from './useExport';

const GAPS_SHOWN = 20;

function Result({ file, onAgain }: { file: Exported; onAgain(): void }): ReactElement {
  const { t } = useTranslation('export');
  const { name, sizeBytes, gaps } = file;
  const whole = gaps.length === 0;
  return (
    <>
      <Lead icon={whole ? 'file' : 'warning'} heading={t(whole ? 'ready' : 'incomplete')}>
        <Text centered>{name}</Text>
        <Text variant="date" tone="second" centered>
          {formatSize(sizeBytes)}
        </Text>
      </Lead>
      <Notice accent="yellow" text={`${t('unencrypted')} ${t('removal')}`} />
      {!whole && (
        <Card $accent="red" $gap={8}>
          <Text variant="strong">{t('gaps.title')}</Text>
          {gaps.slice(0, GAPS_SHOWN).map((gap, at) => (
            <Stack key={at} $gap={4}>
              <Text>{gap.name}</Text>
              <Text variant="meta" tone="second">
                {gap.reason}
              </Text>
            </Stack>
          ))}
          {gaps.length > GAPS_SHOWN && (
            <Text>{t('gaps.more', { count: gaps.length - GAPS_SHOWN })}</Text>
          )}
          <Link label={t('again')} onPress={onAgain} />
        </Card>
      )}
    </>
  );
}

interface Props {
  title: string;
  action: string;
  make: MakeExport;
  /** Small enough to hand to a mail app or a printer. */
  shareable?: boolean;
  /** What the copy will hold. */
  lead: ReactNode;
  /** Shown only until the work begins. */
  children?: ReactNode;
}

export function ExportFrame({
  title,
  action,
  make,
  shareable,
  lead,
  children,
}: Props): ReactElement {
  const { t } = useTranslation(['export', 'common']);
  const { saveFile, shareFile } = useDeviceUi();
  const { toast } = useFeedback();
  const loaded = useAppState((state) => state.loaded);
  const { stage, percent, start, cancel } = useExport(make);

  if (stage.kind === 'ready') {
    const save = async (): Promise<unknown> => (await saveFile(stage.file)) && toast(t('saved'));
    const buttons = (
      <Stack $gap={8}>
        {shareable && <Button label={t('share')} onPress={() => shareFile(stage.file)} />}
        <Button kind={shareable ? 'secondary' : 'primary'} label={t('save')} onPress={save} />
      </Stack>
    );
    return (
      <Screen needsConnection title={title} footer={buttons}>
        <Result file={stage.file} onAgain={start} />
      </Screen>
    );
  }
  if (stage.kind === 'idle' && !loaded) {
    return (
      <Screen title={title} layout="fixed">
        <NotLoaded />
      </Screen>
    );
  }
  const footer =
    stage.kind === 'working' ? (
      <Stack $gap={12}>
        <ProgressBar label={t('working')} done={percent} total={100} count={`${percent} %`} />
        <Button kind="secondary" label={t('common:cancel')} onPress={cancel} />
      </Stack>
    ) : (
      <Stack $gap={12}>
        {!!stage.error && <Notice accent="red" text={problemText(stage.error)} />}
        <Button label={action} onPress={start} />
      </Stack>
    );
  return (
    <Screen needsConnection title={title} footer={footer}>
      {lead}
      <Notice accent="yellow" text={t('unencrypted')} />
      {stage.kind === 'working' ? <Text centered>{t('keepOpen')}</Text> : children}
    </Screen>
  );
}
