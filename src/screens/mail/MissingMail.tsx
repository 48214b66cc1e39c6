import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { EmptyState, Screen } from '../../components';
import { useAppState, useSession } from '../../hooks/useApp';
import { NotLoaded } from '../topics/NotLoaded';

/** For a mail that is deleted, or that the history names and the server has not handed out intact. */
export function MissingMail({ mailId }: { mailId: string }): ReactElement {
  const { t } = useTranslation(['mail', 'common', 'trash']);
  const session = useSession();
  const loaded = useAppState((state) => state.loaded);
  const deleted = useAppState(({ trash }) => trash.mailMarks.has(mailId));
  const retry = { label: t('common:tryAgain'), onPress: () => session.refresh() };
  const reason = deleted ? (
    <EmptyState icon="bin" text={t('trash:mail.inTrash')} />
  ) : (
    <EmptyState icon="warning" text={t('detail.gone')} action={retry} />
  );
  return (
    <Screen title={t('detail.title')} layout="fixed">
      {loaded ? reason : <NotLoaded />}
    </Screen>
  );
}
