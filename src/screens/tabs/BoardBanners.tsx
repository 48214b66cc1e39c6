import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner } from '../../components';
import { useAppState, useBoard, useSession } from '../../hooks/useApp';
import { useMemberName } from '../../hooks/useMemberName';
import { DepartureBanner } from '../access/DepartureBanner';

/** What needs a member's attention about access to the file. Only the most urgent shows. */
export function BoardBanners(): ReactElement {
  const { t } = useTranslation(['board', 'access']);
  const navigation = useNavigation();
  const nameOf = useMemberName();
  const { admin } = useSession();
  const { trust, self, members, recoveryKeyNeed, codeReplaced } = useBoard();
  const ending = useAppState((state) => state.ending);
  const gone = self.role === 'admin' && members.find(({ left }) => left);

  if (trust !== 'verified' && trust !== 'unchecked') {
    const why = trust === 'refused' && ending && t(`access:welcome.${ending.kind}`, ending);
    return <Banner accent="red" text={[why, t(`alert.${trust}`)].filter(Boolean).join(' ')} />;
  }
  return (
    <>
      <DepartureBanner />
      {codeReplaced && (
        <Banner
          accent="blue"
          text={t('alert.codeReplaced')}
          action={{ label: t('alert.understood'), onPress: () => admin.dismissCodeNews() }}
        />
      )}
      {gone && (
        <Banner
          accent="purple"
          text={t('alert.left', { name: nameOf(gone.userId) })}
          action={{
            label: t('alert.completeRemoval'),
            onPress: () => admin.remove(gone.membershipId),
          }}
        />
      )}
      {!gone && recoveryKeyNeed && (
        <Banner
          accent="yellow"
          text={t(`alert.${recoveryKeyNeed}`)}
          action={{
            label: t('alert.makeRecoveryKey'),
            onPress: () => navigation.navigate('RecoveryKey'),
          }}
        />
      )}
    </>
  );
}
