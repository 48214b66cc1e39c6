import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner } from '../../components';
import { useAppState, useSession } from '../../hooks/useApp';
import { formatDate } from '../../i18n/format';

/** An announced leaving or deletion. Only the confirmed phone can cancel it. */
export function DepartureBanner(): ReactElement | null {
  const { t } = useTranslation('board');
  const { leaving } = useSession();
  const departure = useAppState((state) => state.departure);
  const board = useAppState((state) => state.board);
  const alone = useAppState(({ sole }) => sole === 'member');
  if (!departure) {
    return null;
  }
  const text = t(`alert.${departure.kind}`, { date: formatDate(departure.effectiveAt, 'long') });
  const cancel = { label: t('alert.cancelDeparture'), onPress: () => leaving.cancelDeparture() };
  return (
    <Banner
      accent="red"
      text={alone ? `${text} ${t('alert.fileToo')}` : text}
      action={board ? cancel : undefined}
    />
  );
}
