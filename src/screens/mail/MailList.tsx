import { useScrollToTop } from '@react-navigation/native';
import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { useMemo, useRef, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Inset, Separator } from '../../components';
import { usePullToRefresh } from '../../hooks/usePullToRefresh';
import { useToday } from '../../hooks/useToday';
import { formatDayHeading } from '../../i18n/format';
import type { MailItem } from '../../stores/slices/records';
import { inboxLines, type InboxLine } from './inboxLines';
import { MailRow } from './MailRow';
import { useForwardNote } from './useMailLabels';

const keyOf = ({ id }: InboxLine): string => id;
const typeOf = ({ type }: InboxLine): string => type;
// New mail has to show at the top, not slip in above the first row.
const UNANCHORED = { disabled: true };

interface MailListProps {
  mails: readonly MailItem[];
  /** Set during multi-select. */
  ticked?: ReadonlySet<string> | null;
  onToggle?(mailId: string): void;
  footer?: ReactElement | null;
}

export function MailList({ mails, ticked, onToggle, footer }: MailListProps): ReactElement {
  const { t } = useTranslation('mail');
  const pullToRefresh = usePullToRefresh();
  const forwardNote = useForwardNote();
  const lines = useMemo(() => inboxLines(mails), [mails]);
  const list = useRef<FlashListRef<InboxLine>>(null);
  useScrollToTop(list);
  useToday();
  const renderLine = ({ item }: { item: InboxLine }): ReactElement =>
    'mail' in item ? (
      <MailRow
        mail={item.mail}
        old={item.type === 'oldMail'}
        checked={ticked?.has(item.id)}
        onToggle={onToggle}
      />
    ) : (
      <Inset>
        <Separator
          label={
            item.type === 'day'
              ? formatDayHeading(item.id)
              : `${forwardNote(item.by, item.at)} · ${t('inbox.older', { count: item.count })}`
          }
        />
      </Inset>
    );
  return (
    <FlashList
      ref={list}
      data={lines}
      keyExtractor={keyOf}
      getItemType={typeOf}
      renderItem={renderLine}
      maintainVisibleContentPosition={UNANCHORED}
      {...pullToRefresh}
      ListFooterComponent={footer}
    />
  );
}
