import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { EmptyState } from '../../../components';
import { useShareFile, type NamedBytes } from '../useShareFile';

const REASONS = {
  noPreview: ['file', 'files:viewer.noPreview'],
  damaged: ['warning', 'files:viewer.damaged'],
  encoding: ['file', 'ask:gaps.encoding'],
  locked: ['lock', 'reading:cannotShow.locked'],
  no_text: ['file', 'reading:cannotShow.no_text'],
  too_large: ['file', 'reading:cannotShow.too_large'],
} as const;

interface ShareInsteadProps {
  file: NamedBytes;
  reason: keyof typeof REASONS;
}

export function ShareInstead({ file, reason }: ShareInsteadProps): ReactElement {
  const { t } = useTranslation(['common', 'files', 'ask', 'reading']);
  const share = useShareFile();
  const [icon, text] = REASONS[reason];
  return (
    <EmptyState
      icon={icon}
      text={t(text)}
      action={{ label: t('share'), onPress: () => share(file) }}
    />
  );
}
