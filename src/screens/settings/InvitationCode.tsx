import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { CodeBox, Notice } from '../../components';
import { useBoard } from '../../hooks/useApp';

export function InvitationCode(): ReactElement {
  const { t } = useTranslation('board');
  const { code } = useBoard();
  return code ? <CodeBox code={code} /> : <Notice text={t('settings.noCode')} />;
}
