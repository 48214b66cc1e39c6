import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner } from '../../components';
import { useAppState } from '../../hooks/useApp';

export function ReplacedBanner(): ReactElement | null {
  const { t } = useTranslation(['changes', 'common']);
  const navigation = useNavigation();
  const count = useAppState((state) => state.replacedTexts.length);
  return count === 0 ? null : (
    <Banner
      accent="yellow"
      text={t('replaced.banner', { count })}
      action={{ label: t('common:show'), onPress: () => navigation.navigate('ReplacedTexts') }}
    />
  );
}
