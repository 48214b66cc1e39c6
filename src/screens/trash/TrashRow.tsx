import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Icon, ListRow } from '../../components';
import { useTrashItems } from './useTrashItems';

/** The way to the trash, in the settings. */
export function TrashRow(): ReactElement {
  const { t } = useTranslation('trash');
  const navigation = useNavigation();
  return (
    <ListRow
      title={t('title')}
      detail={t('count', { count: useTrashItems().length })}
      leading={<Icon name="bin" size={32} />}
      onPress={() => navigation.navigate('Trash')}
    />
  );
}
