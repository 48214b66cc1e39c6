import { useMemo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Lead, Text } from '../../components';
import { useAppState, useCaseFile } from '../../hooks/useApp';
import { formatSize } from '../../i18n/format';
import { archiveSize } from '../../services/export/archive';
import { ExportFrame } from './ExportFrame';

export function ExportFileScreen(): ReactElement {
  const { t } = useTranslation('export');
  const caseFile = useCaseFile();
  const records = useAppState((state) => state.records);
  const sizeBytes = useMemo(() => archiveSize(records), [records]);
  return (
    <ExportFrame
      title={t('whole.title')}
      action={t('whole.start')}
      make={(options) => caseFile.exports.wholeFile(options)}
      lead={
        <Lead icon="topics" heading={t('whole.heading')}>
          <Text tone="second" centered>
            {t('whole.text')}
          </Text>
        </Lead>
      }
    >
      {sizeBytes > 0 && (
        <Text variant="meta" tone="second">
          {t('whole.size', { size: formatSize(sizeBytes) })}
        </Text>
      )}
    </ExportFrame>
  );
}
