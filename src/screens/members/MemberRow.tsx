import type { Role } from '@beiratsakte/protocol';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import styled from 'styled-components/native';
import { ListRow, Text } from '../../components';
import type { Person } from '../../types/board';

interface MemberRowProps {
  member: { person: Person; role: Role; left?: boolean };
  isSelf?: boolean;
  onPress?(): void;
}

const TITLES = /^((Dr|Prof|Dipl|Ing)\.[ -]*)+(?=\S)/;

const Initial = styled.View`
  width: 36px;
  height: 36px;
  align-items: center;
  justify-content: center;
  border-radius: 18px;
  background-color: ${({ theme }) => theme.text.purple};
`;

export function MemberRow({
  member: { person, role, left },
  isSelf,
  onPress,
}: MemberRowProps): ReactElement {
  const { t } = useTranslation(['board', 'common']);
  const name = person?.displayName ?? t('common:formerMember');
  return (
    <ListRow
      title={isSelf ? t('you', { name }) : name}
      detail={[person?.unitLabel, left ? t('left') : t(`role.${role}`)].filter(Boolean).join(' · ')}
      onPress={onPress}
      leading={
        <Initial aria-hidden>
          <Text variant="strong" tone="onAccent" maxFontSizeMultiplier={1}>
            {[...name.replace(TITLES, '')][0]?.toUpperCase()}
          </Text>
        </Initial>
      }
    />
  );
}
