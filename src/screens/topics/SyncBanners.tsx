import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner, Inset, ProgressBar } from '../../components';
import { useAppState } from '../../hooks/useApp';
import { ReplacedBanner } from '../changes/ReplacedBanner';
import { RefusedUploads } from '../files/UploadStatus';

/** Where this phone's copy of the file differs from the server's. */
export function SyncBanners(): ReactElement {
  const { t } = useTranslation(['topics', 'common', 'problems']);
  const navigation = useNavigation();
  const progress = useAppState((state) => state.pullProgress);
  const unverifiable = useAppState((state) => state.unverifiableRows);
  const newer = useAppState((state) => state.newerRows);
  const outdated = useAppState((state) => state.outdated);
  const unsaved = useAppState((state) => state.unsaved.length);
  return (
    <>
      {unsaved > 0 && (
        <Banner
          accent="red"
          text={t('sync.unsaved', { count: unsaved })}
          action={{ label: t('common:show'), onPress: () => navigation.navigate('NotSaved') }}
        />
      )}
      <ReplacedBanner />
      {outdated && <Banner accent="red" text={t(`problems:${outdated}_outdated`)} />}
      {newer > 0 && !outdated && (
        <Banner accent="yellow" text={t('sync.newer', { count: newer })} />
      )}
      {unverifiable > 0 && (
        <Banner accent="red" text={t('sync.unverifiable', { count: unverifiable })} />
      )}
      {progress && (
        <Inset>
          <ProgressBar label={t('sync.pulling')} {...progress} />
        </Inset>
      )}
      <RefusedUploads />
    </>
  );
}
