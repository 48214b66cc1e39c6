import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { EmptyState, Screen } from '../../components';
import { useAppState, useSession } from '../../hooks/useApp';
import { NotLoaded } from '../topics/NotLoaded';

/** For a mail that the history names and the server has not handed out, or not intact. */
export function MissingMail(): ReactElement {
  const { t } = useTranslation(['mail', 'common']);
  const session = useSession();
  const loaded = useAppState((state) => state.loaded);
  const retry = { label: t('common:tryAgain'), onPress: () => session.refresh() };
  return (
    <Screen title={t('detail.title')} layout="fixed">
      {loaded ? (
        <EmptyState icon="warning" text={t('detail.gone')} action={retry} />
      ) : (
        <NotLoaded />
      )}
    </Screen>
  );
}
