import { useTranslation } from 'react-i18next';
import { useFeedback, type Choice, type IconName } from '../../components';
import { useCaseFile, useDeviceUi } from '../../hooks/useApp';
import { formatDate } from '../../i18n/format';
import { problemText } from '../../i18n/problemText';
import { PickDeniedError, type PickedFile, type PickSource } from '../../platform/deviceUi';

type OnAdded = (documentId: string) => unknown;

/** A sheet's entry for each source. One file that is refused does not stop the others. */
export function useUploadChoices(onAdded: OnAdded): () => Record<PickSource | 'letter', Choice> {
  const { t } = useTranslation('files');
  const { documents } = useCaseFile();
  const deviceUi = useDeviceUi();
  const { confirm } = useFeedback();

  const pick = (source: PickSource): Promise<PickedFile[]> =>
    deviceUi.pick(source).catch(async (error: unknown) => {
      if (!(error instanceof PickDeniedError)) {
        throw error;
      }
      await confirm({ title: t('upload.denied'), message: t('upload.deniedText') });
      return [];
    });

  const uploadFrom = async (source: PickSource): Promise<void> => {
    const refusals: string[] = [];
    for (const file of await pick(source)) {
      await documents
        .addPicked(file)
        .then(onAdded, (error: unknown) => refusals.push(`${file.name}\n${problemText(error)}`));
    }
    if (refusals.length > 0) {
      const title = t('upload.skipped', { count: refusals.length });
      await confirm({ title, message: refusals.join('\n\n') });
    }
  };

  const uploadLetter = async (): Promise<void> => {
    const photos = await pick('photos');
    if (photos.length > 0) {
      const name = t('upload.letterName', { date: formatDate(Date.now(), 'date') });
      await onAdded(await documents.addAsPdf(name, photos));
    }
  };

  const choice = (source: PickSource, icon: IconName): Choice => ({
    icon,
    label: t(`upload.${source}`),
    detail: t(source === 'files' ? 'upload.limit' : 'upload.noLocation'),
    onPress: () => uploadFrom(source),
  });
  return () => ({
    files: choice('files', 'file'),
    photos: choice('photos', 'picture'),
    camera: choice('camera', 'camera'),
    letter: {
      icon: 'note',
      label: t('upload.letter'),
      detail: t('upload.letterDetail'),
      onPress: uploadLetter,
    },
  });
}

/** Opens the sheet of sources. */
export function useUpload(onAdded: OnAdded): () => void {
  const { t } = useTranslation('files');
  const { choose } = useFeedback();
  const choices = useUploadChoices(onAdded);
  return () => choose(t('upload.add'), Object.values(choices()));
}
