import { useNavigation } from '@react-navigation/native';
import { memo, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { CheckMark, Chip, Fill, Icon, Row, Text, Touchable } from '../../components';
import { useAppState } from '../../hooks/useApp';
import { formatDate } from '../../i18n/format';
import type { MailItem } from '../../stores/slices/records';
import { GUTTER, STRIPE } from '../../theme';
import { useMailLabels } from './useMailLabels';

const PREVIEW_LENGTH = 120;

const Frame = styled(Touchable)<{ $unread: boolean; $tint: 'blue' | 'purple' | false }>`
  flex-direction: row;
  align-items: center;
  gap: 12px;
  padding: 10px ${GUTTER}px 10px ${GUTTER - STRIPE}px;
  border-left-width: ${STRIPE}px;
  border-left-color: ${({ theme, $unread }) => ($unread ? theme.stripe.purple : theme.line)};
  border-bottom-width: 1px;
  border-bottom-color: ${({ theme }) => theme.line};
  background-color: ${({ theme, $tint }) => ($tint ? theme.tint[$tint] : theme.page)};
`;

interface MailRowProps {
  mail: MailItem;
  /** It stands under the member who forwarded it, not under its day. */
  old: boolean;
  /** Absent outside multi-select. */
  checked?: boolean;
  onToggle?(mailId: string): void;
}

export const MailRow = memo(function Line({
  mail,
  old,
  checked,
  onToggle,
}: MailRowProps): ReactElement {
  const { t } = useTranslation('mail');
  const navigation = useNavigation();
  const unread = useAppState((state) => state.unreadMailIds.has(mail.id));
  const { sender, at, subject, tag, forwardNote, warning, files } = useMailLabels(mail);
  const time = formatDate(at, old ? 'short' : 'time');
  const count = files.length;
  const notes = [count > 0 && t('attachmentCount', { count }), tag, !old && forwardNote].filter(
    Boolean,
  );
  const preview = !mail.unverifiable && mail.preview.slice(0, PREVIEW_LENGTH);
  const spoken = [unread && t('inbox.unread'), sender, time, subject, preview, ...notes, warning];
  const selecting = checked !== undefined;
  const toggle = onToggle && (() => onToggle(mail.id));
  const open = (): void => navigation.navigate('MailDetail', { mailId: mail.id });

  return (
    <Frame
      $unread={unread}
      $tint={selecting ? checked && 'blue' : unread && 'purple'}
      role={selecting ? 'checkbox' : 'button'}
      aria-checked={checked}
      aria-label={spoken.filter(Boolean).join(', ')}
      repeatable={selecting}
      onPress={(selecting && toggle) || open}
      onLongPress={toggle}
    >
      {selecting && <CheckMark checked={checked} />}
      <Fill>
        <Row>
          <Fill>
            <Text variant="row" numberOfLines={1}>
              {sender}
            </Text>
          </Fill>
          <Text variant="date" tone="third">
            {time}
          </Text>
        </Row>
        <Text numberOfLines={2}>{subject}</Text>
        {!!preview && (
          <Text variant="meta" tone="second" numberOfLines={1}>
            {preview}
          </Text>
        )}
        {notes.length > 0 && (
          <Row $gap={4}>
            {count > 0 && <Icon name="attachment" size={18} />}
            <Text variant="caption" tone={mail.automatic === 'bounce' ? 'red' : 'second'}>
              {notes.join(' · ')}
            </Text>
          </Row>
        )}
        {!!warning && (
          <Row>
            <Chip accent="red" label={warning} />
          </Row>
        )}
      </Fill>
    </Frame>
  );
});
