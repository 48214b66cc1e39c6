import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { useFeedback, type Choice } from '../../components';
import { useCaseFile } from '../../hooks/useApp';
import type { Item } from '../../stores/slices/records';
import { useRemoval } from './useRemoval';
import { useShareFile } from './useShareFile';

/** Opens the sheet of what can be done with a document. */
export function useDocumentActions(): (item: Item<'documents'>) => void {
  const { t } = useTranslation(['files', 'common']);
  const navigation = useNavigation();
  const { documents } = useCaseFile();
  const { choose, toast } = useFeedback();
  const share = useShareFile();
  const remove = useRemoval();

  return (item) => {
    const { id: documentId, kind, mail } = item;
    const isSignature = kind === 'signature_image';
    const choices: (Choice | false | null)[] = [
      {
        icon: 'phone',
        label: t('common:share'),
        onPress: () => share({ ...item, read: () => documents.read(documentId) }),
      },
      {
        icon: 'topics',
        label: t('document.toTopic'),
        onPress: () => navigation.navigate('DocumentToTopic', { documentIds: [documentId] }),
      },
      {
        icon: 'note',
        label: t('document.rename'),
        onPress: () => navigation.navigate('RenameDocument', { documentId }),
      },
      {
        icon: 'calendar',
        label: t('document.setDate'),
        onPress: () => navigation.navigate('DocumentDate', { documentId }),
      },
      !isSignature && {
        icon: 'attachment',
        label: t(item.pinned ? 'document.unpin' : 'document.pin'),
        async onPress() {
          await documents.setPinned(documentId, !item.pinned);
          toast(t(item.pinned ? 'document.unpinned' : 'document.pinned'));
        },
      },
      mail && {
        icon: 'mail',
        label: t('document.openMail'),
        onPress: () => navigation.navigate('MailDetail', { mailId: mail.id }),
      },
      (isSignature || kind === 'image') && {
        icon: 'picture',
        label: t(isSignature ? 'document.unmarkSignature' : 'document.markSignature'),
        detail: isSignature ? undefined : t('document.signatureHint'),
        onPress: () => documents.markAsSignature(documentId, !isSignature),
      },
      {
        icon: 'bin',
        label: t('common:delete'),
        destructive: true,
        onPress: async () => (await remove([item])) && navigation.goBack(),
      },
    ];
    choose(
      item.name,
      choices.filter((choice) => !!choice),
    );
  };
}
