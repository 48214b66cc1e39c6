import { BottomTabBarHeightContext } from '@react-navigation/bottom-tabs';
import { useNavigation } from '@react-navigation/native';
import { useEffect, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, ButtonRow, EmptyState, Inset, Link, Row } from '../../components';
import { useAppState } from '../../hooks/useApp';
import { TabScreen } from '../tabs/TabScreen';
import { useSelection } from '../tabs/useSelection';
import { NotLoaded } from '../topics/NotLoaded';
import { BoardAddress } from './BoardAddress';
import { MailList } from './MailList';
import { StorageBanner } from './StorageBanner';
import { useDismissal } from './useMailActions';

function DismissedLink(): ReactElement | null {
  const { t } = useTranslation('mail');
  const navigation = useNavigation();
  const count = useAppState((state) => state.dismissedMails.length);
  return count === 0 ? null : (
    <Inset $align="center">
      <Link
        label={t('inbox.dismissed', { count })}
        onPress={() => navigation.navigate('DismissedMail')}
      />
    </Inset>
  );
}

function NoMail(): ReactElement {
  const { t } = useTranslation('mail');
  return useAppState((state) => state.loaded) ? (
    <>
      <EmptyState icon="inbox" text={t('inbox.empty')}>
        <BoardAddress />
      </EmptyState>
      <DismissedLink />
    </>
  ) : (
    <NotLoaded />
  );
}

function SelectionActions({ mailIds }: { mailIds: string[] }): ReactElement {
  const { t } = useTranslation('mail');
  const navigation = useNavigation();
  const { dismiss } = useDismissal(mailIds);
  const disabled = mailIds.length === 0;
  return (
    <ButtonRow>
      <Button kind="secondary" label={t('detail.dismiss')} disabled={disabled} onPress={dismiss} />
      <Button
        label={t('inbox.attach')}
        disabled={disabled}
        onPress={() => navigation.navigate('AttachMail', { mailIds })}
      />
    </ButtonRow>
  );
}

export function InboxScreen(): ReactElement {
  const { t } = useTranslation(['mail', 'files', 'common']);
  const mails = useAppState((state) => state.inbox);
  const { selectedIds, select, toggle, stop, tabBarHeight } = useSelection();
  const allIds = mails.map(({ id }) => id);
  const ticked = selectedIds && new Set(selectedIds);
  const mailIds = allIds.filter((id) => ticked?.has(id));
  const dealtWith = !!selectedIds?.length && mailIds.length === 0;
  useEffect(() => void (dealtWith && stop()), [dealtWith, stop]);

  const frame = ticked
    ? {
        title: t('files:selected', { count: mailIds.length }),
        actions: (
          <Row $gap={16}>
            <Link
              plain
              label={t('inbox.all')}
              aria-label={t('inbox.selectAll')}
              onPress={() => select(allIds)}
            />
            <Link plain label={t('common:done')} onPress={stop} />
          </Row>
        ),
        footer: <SelectionActions mailIds={mailIds} />,
      }
    : {
        title: t('inbox.title'),
        link:
          mails.length > 0 ? { label: t('files:select'), onPress: () => select([]) } : undefined,
      };
  return (
    <BottomTabBarHeightContext value={tabBarHeight}>
      <TabScreen {...frame} banner={<StorageBanner />}>
        {mails.length > 0 ? (
          <MailList
            mails={mails}
            ticked={ticked}
            onToggle={toggle}
            footer={ticked ? null : <DismissedLink />}
          />
        ) : (
          <NoMail />
        )}
      </TabScreen>
    </BottomTabBarHeightContext>
  );
}
